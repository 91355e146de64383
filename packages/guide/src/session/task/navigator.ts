import { slotsOf } from '../../language/index.ts';
import { plan, type Step } from '../../planner/index.ts';
import { consequenceOf } from '../../scam/index.ts';
import { askFamily } from '../../teacher/family-note.ts';
import type { Phrase } from '../../text/index.ts';
import type { Context } from '../context.ts';
import type { Sentence } from '../cue.ts';
import type { Cancel } from '../device.ts';
import { SAY } from '../phrases.ts';
import { type Advice, Adviser } from './adviser.ts';
import { sentenceFor, targetsOf } from './coach.ts';
import { DiaryRecall, noteFits } from './diary-recall.ts';
import type { Journal } from './journal.ts';
import { type Move, quit, replan, succeed } from './moves.ts';
import type { Payment } from './payment.ts';
import type { ScamWatch } from './scam-watch.ts';
import { isLoading, type Sight } from './sight.ts';

/** A spinner, or an app that has not answered a tap, is given this long before the guide draws any conclusion. */
const SLOW_APP_MS = 10_000;

const whoIs = (relation: string): Phrase => ({
  hi: `फ़ोन में '${relation}' का नाम क्या लिखा है? बटन दबाकर बोलिए।`,
  en: `What name is your ${relation} saved under? Hold the button and say it.`,
});

interface Sources {
  journal: Journal;
  scams: ScamWatch;
  payment: Payment;
  /** Resolves once it is known whether the screen has changed. */
  settled(): Promise<void>;
}

/** Turns a usable screen into the next move: a step, or a question that must come first. It shows neither. */
export class Navigator {
  private readonly context: Context;
  private readonly journal: Journal;
  private readonly scams: ScamWatch;
  private readonly payment: Payment;
  private readonly adviser: Adviser;
  private readonly diary: DiaryRecall;
  /** Answers about buttons that pay, install or delete, by label. A no holds for the task, and a yes for its step. */
  private readonly consents = new Map<string, 'no' | { stepIndex: number }>();
  private cancelPending: Cancel | undefined;
  private hasSaidOffline: boolean;
  /** The keys of the screen that was last waited for, and of the one on which the learner said "not done". */
  private waitedOn: string | undefined;
  private notDoneOn: string | undefined;

  constructor(context: Context, { journal, scams, payment, settled }: Sources) {
    this.context = context;
    this.journal = journal;
    this.scams = scams;
    this.payment = payment;
    this.adviser = new Adviser(context, settled);
    this.diary = new DiaryRecall(journal.brief.recollection);
    this.hasSaidOffline = journal.brief.destination !== null;
  }

  cancel(): void {
    this.cancelPending?.();
    this.cancelPending = undefined;
  }

  /** Also lets go of the model's last step. */
  reset(): void {
    this.cancel();
    this.adviser.forget();
  }

  /** Gives the move at once, or when the model has replied or a slow app has had its time. */
  next(sight: Sight, make: (move: Move) => void): void {
    const { journal, context } = this;
    const mayWait = this.waitedOn !== sight.key;
    const wait = (): void => {
      make({ kind: 'ask', say: [SAY.loading] });
      this.cancelPending = context.after(SLOW_APP_MS, () => {
        this.waitedOn = sight.key;
        this.next(sight, make);
      });
    };
    this.cancel();
    if (mayWait && (isLoading(sight.view) || this.payment.isUnansweredOn(sight))) return wait();
    const first = this.payment.question(sight) ?? this.withoutPlanning(sight) ?? this.offerList(sight);
    if (first) return make(first);
    const { stepIndex } = journal.progress;
    const situation = { input: journal.inputFor(sight.view), stepIndex, hasDoubt: this.scams.hasDoubt };
    const cancelAdvice = this.adviser.advise(situation, (advice) => {
      const suspicion = advice.reply && this.scams.ofModel(advice.reply.riskScore, sight);
      if (suspicion) make({ kind: 'warn', suspicion });
      else if (mayWait && this.isTooSoon(advice, sight)) wait();
      else make(this.follow(advice, sight));
    });
    this.cancelPending ??= cancelAdvice;
  }

  /** The right tap has changed nothing yet, and all that the guide could say is "go back". */
  private isTooSoon({ step }: Advice, { key }: Sight): boolean {
    const last = this.journal.history.at(-1);
    return (
      (step.kind === 'stuck' || step.kind === 'back') && last?.action === 'tap' && !last.wrong && last.screenKey === key
    );
  }

  private withoutPlanning(sight: Sight): Move | null {
    const { online, ownAppInFront } = this.context.ports.device.status();
    if (!online && !this.hasSaidOffline) return this.offerOffline(sight);
    if (this.journal.brief.destination?.kind === 'home') return this.point({ kind: 'home' }, sight);
    if (sight.view.screen.nodes.length > 0 || ownAppInFront) return null;
    return {
      kind: 'ask',
      say: [SAY.cannotRead],
      choices: { askFamily: this.askFamily, hide: this.context.stage.hide },
    };
  }

  private readonly askFamily = (): void => askFamily(this.context, this.journal);

  private offerOffline({ view }: Sight): Move {
    const { sure, step } = plan(this.journal.inputFor(view));
    if (!sure || step.kind === 'missingApp')
      return { kind: 'ask', say: [SAY.offline], answers: { retry: replan }, isError: true };
    const yes = (): Move => {
      this.hasSaidOffline = true;
      return replan();
    };
    return { kind: 'ask', say: [SAY.offline, SAY.goOnOffline], answers: { yes, no: quit }, isStanding: true };
  }

  private offerList({ view }: Sight): Move | null {
    const { brief, progress } = this.journal;
    const app = brief.apps.find(({ packageName }) => packageName === view.screen.packageName);
    const offer = this.diary.listOffer(view, app?.label, [brief.goal, ...progress.addOns]);
    if (!offer) return null;
    const yes = (): Move => ({ kind: 'add', items: offer.items });
    return { kind: 'ask', say: [offer.question], answers: { yes, no: replan }, isStanding: true };
  }

  private follow(advice: Advice, sight: Sight): Move {
    const { source, step, routeKey } = advice;
    const isGuess = source === 'guess' || source === 'offline';
    if (source === 'failed') return this.afterFailure();
    if (isGuess || step.kind === 'stuck') this.journal.dropRoute();
    else this.journal.routeKey = routeKey;
    if (step.kind === 'done') return this.finish(advice, sight);
    if (step.kind === 'ask') return this.askWho(step);
    if (step.kind === 'missingApp') return { kind: 'end', lastWord: { say: [sentenceFor(this.context, step, sight)] } };
    const offline = source === 'offline' && !this.hasSaidOffline ? SAY.offline : undefined;
    const doubt = isGuess && step.kind !== 'stuck' ? SAY.notSure : undefined;
    if (offline) this.hasSaidOffline = true;
    return this.withoutConsent(step, sight) ?? this.point(step, sight, [offline, doubt]);
  }

  private afterFailure(): Move {
    const guess = (): Move => {
      this.adviser.mayAskModel = false;
      return replan();
    };
    return { kind: 'ask', say: [SAY.noAnswer], answers: { retry: replan, guess }, isError: true };
  }

  /** "All done" needs evidence: a receipt for a bill, and for the model's word at least one step taken. */
  private finish({ source, reply }: Advice, sight: Sight): Move {
    const { bill } = this.payment;
    const isLikely = source === 'phone' || (source === 'model' && this.journal.progress.stepIndex > 0);
    const isShown = bill ? this.payment.takeReceipt(sight) : isLikely;
    if (reply?.reminder) bill?.suggest(reply.reminder.validityDays);
    if (isShown) return succeed();
    if (this.notDoneOn === sight.key) return this.point({ kind: 'stuck' }, sight);
    const no = (): Move => {
      this.notDoneOn = sight.key;
      return replan();
    };
    return { kind: 'ask', say: [SAY.isItDone], answers: { yes: succeed, no } };
  }

  private askWho({ relation, spokenAs }: Extract<Step, { kind: 'ask' }>): Move {
    const hear = (answer: string): Move => {
      this.journal.newPeople[relation] = slotsOf(answer).person ?? answer;
      return replan();
    };
    return { kind: 'ask', say: [whoIs(spokenAs)], hear, choices: { type: this.context.opener('type') } };
  }

  /** What comes in place of a step whose target pays, installs or deletes unasked. */
  private withoutConsent(step: Step, sight: Sight): Move | null {
    const { ownWords, progress } = this.journal;
    const { stepIndex } = progress;
    if (step.kind === 'scroll' || step.kind === 'swipe') return null;
    for (const target of targetsOf(step, sight)) {
      const consequence = consequenceOf(target, ownWords);
      const consent = this.consents.get(target.label);
      if (consequence && consent === 'no') return this.point({ kind: 'back' }, sight, [SAY.leaveIt]);
      if (!consequence || (consent !== 'no' && consent?.stepIndex === stepIndex)) continue;
      const answer = (given: 'no' | { stepIndex: number }) => (): Move => {
        this.consents.set(target.label, given);
        return replan();
      };
      return {
        kind: 'ask',
        say: [consequence, SAY.shallWe],
        answers: { yes: answer({ stepIndex }), no: answer('no') },
      };
    }
    return null;
  }

  private point(step: Step, sight: Sight, before: Sentence[] = []): Move {
    const note = this.diary.noteFor(sight.view);
    const choices = {
      askFamily: step.kind === 'stuck' ? this.askFamily : undefined,
      note: note && (() => this.context.tell({ say: [note.title, note.body] })),
    };
    return { kind: 'point', step, sight, before, after: note && noteFits(note.title), choices };
  }
}
