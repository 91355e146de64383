import { slotsOf } from '../../language/index.ts';
import { billKindOf, type PastStep, plan } from '../../planner/index.ts';
import type { Classification } from '../../privacy/index.ts';
import { consequenceOf } from '../../scam/index.ts';
import { CONSEQUENCES } from '../../scam/knowledge/consequences.ts';
import type { View } from '../../screen/index.ts';
import { askFamily } from '../../teacher/family-note.ts';
import type { Phrase } from '../../text/index.ts';
import type { Context } from '../context.ts';
import { SAY } from '../phrases.ts';
import { BillFacts } from './bill-facts.ts';
import type { Journal } from './journal.ts';
import { type Move, quit, replan } from './moves.ts';
import { isFlicker, type Sight } from './sight.ts';

const PAID: PastStep = { action: 'pay', label: '' };
const SPENDING: (Phrase | null)[] = [CONSEQUENCES.pay.says, CONSEQUENCES.order.says];

/** A payment whose end nobody saw may be pending for this long. */
const UNSETTLED_MS = 60 * 60_000;

const PAYS = /upi ?(?:pin|पिन)|यूपीआई पिन|\bcvv\b|card number|कार्ड नंबर|\bpaying\b|\bmerchant\b/i;
const SIGNS_IN = /\b(?:log|sign) ?(?:in|up)\b|verify (?:your )?(?:mobile|phone|number)|लॉग ?इन|साइन ?इन|unlock|अनलॉक/i;
const MONEY = /(?:₹|\brs\.?|\binr|रु\.?) ?[\d०-९]|payment|transaction|भुगतान|पेमेंट/i;
const PENDING =
  /(?:payment|transaction|recharge|भुगतान|पेमेंट|रिचार्ज)[^\n]{0,20}(?:pending|processing|in progress|लंबित|हो रहा)|processing (?:your )?(?:payment|transaction|recharge)/i;

const textOn = ({ controls }: View): string => controls.flatMap(({ texts }) => texts).join('\n');

/** Keeps track of whether money may have left, so that the guide never leads to paying twice. */
export class Payment {
  /** Null unless the task is a recharge or a bill. */
  readonly bill: BillFacts | null;
  private readonly context: Context;
  private readonly journal: Journal;
  /** Equal for two tasks that pay for the same thing. */
  private readonly purpose: string;
  /** The learner was on a page for paying, and the guide saw nothing of what they did there. */
  private mayHavePaid = false;
  /** The screen on which a ringed button that spends was tapped, until the app has answered with another. */
  private tappedPayOn: Sight | null = null;

  constructor(context: Context, journal: Journal) {
    const { goal, destination } = journal.brief;
    const billKind = destination ? null : billKindOf(goal);
    this.context = context;
    this.journal = journal;
    this.bill = billKind && new BillFacts(context, billKind, goal);
    this.purpose = billKind && billKind !== 'other' ? billKind : journal.skill.key;
  }

  /** `sight` is the screen on which the step was taken. */
  noteStep(step: PastStep, sight: Sight | null): void {
    const named = sight?.view.controls.filter(({ label }) => step.action === 'tap' && label === step.label) ?? [];
    const spends = named.some((control) => SPENDING.includes(consequenceOf(control, '')));
    this.tappedPayOn = spends && !step.wrong ? sight : null;
    if (named.length === 1 && !step.confidential) this.bill?.readPlan(named);
  }

  /** Only a yes or no is kept of a protected screen: was it for paying, or for something else such as signing in? */
  noteProtected(view: View, reason: Classification['reason']): void {
    this.mayHavePaid ||= this.isPartOfTask() && (reason !== 'secret' || this.takesPayment(textOn(view)));
    this.tappedPayOn = null;
    if (this.mayHavePaid) this.context.unsettledPayments.set(this.purpose, this.now());
  }

  /** A Pay button was tapped on this very screen, and nothing has come of it yet. */
  isUnansweredOn({ key, view }: Sight): boolean {
    const before = this.tappedPayOn;
    return before !== null && (before.key === key || isFlicker(before.view, view));
  }

  /** Reads the screen if it says that the payment went through, and tells whether it does. */
  takeReceipt({ view }: Sight): boolean {
    const { history } = this.journal;
    const { launcherPackage } = this.context.ports.device.status();
    const shop = history.filter(({ packageName }) => packageName !== launcherPackage).at(-1)?.packageName;
    // Last month's "Recharge successful" in the inbox proves nothing.
    if (shop !== view.screen.packageName) return false;
    const { sure, step } = plan({ ...this.journal.inputFor(view), history: [...history, PAID] });
    const isReceipt = sure && step.kind === 'done' && !PENDING.test(textOn(view));
    if (isReceipt) this.bill?.readReceipt(view.controls);
    return isReceipt;
  }

  /** What must be settled before any further step. Unless the screen shows a receipt, only the learner knows. */
  question(sight: Sight): Move | null {
    const isPending = PENDING.test(textOn(sight.view));
    if (!isPending && !this.isUnansweredOn(sight)) this.tappedPayOn = null;
    if (!this.mayHavePaid && !this.tappedPayOn) return this.aboutEarlierTask();
    const yes = (): Move => {
      this.settle();
      this.journal.add([PAID]);
      return { kind: 'succeed' };
    };
    if (this.takeReceipt(sight)) return yes();
    const choices = { askFamily: () => askFamily(this.context, this.journal) };
    const no = (): Move => {
      this.context.unsettledPayments.set(this.purpose, this.now());
      return { kind: 'end', lastWord: { say: [SAY.doNotPayAgain], choices } };
    };
    const answers = { yes, no, notPaid: isPending ? undefined : this.goOn };
    // After a mere tap the app may only be slow, so the guide goes on watching.
    return { kind: 'ask', say: [SAY.didItWork], answers, isStanding: this.mayHavePaid };
  }

  private aboutEarlierTask(): Move | null {
    const at = this.context.unsettledPayments.get(this.purpose);
    if (at === undefined || this.now() - at > UNSETTLED_MS) return null;
    return { kind: 'ask', say: [SAY.mayHavePaid], answers: { no: quit, yes: this.goOn }, isStanding: true };
  }

  private readonly goOn = (): Move => {
    this.settle();
    return replan();
  };

  private settle(): void {
    this.mayHavePaid = false;
    this.tappedPayOn = null;
    this.context.unsettledPayments.delete(this.purpose);
  }

  private now(): number {
    return this.context.ports.device.now().getTime();
  }

  private takesPayment(text: string): boolean {
    return PAYS.test(text) || (!SIGNS_IN.test(text) && (MONEY.test(text) || this.tappedPayOn !== null));
  }

  /** Not so a payment app that a slip opened, or that the learner was leaving as the task began. */
  private isPartOfTask(): boolean {
    const { brief, history } = this.journal;
    const last = history.at(-1);
    if (brief.destination) return false;
    if (this.bill || slotsOf(brief.goal).amount !== null) return true;
    return (
      last !== undefined && !(last.wrong && last.packageName === this.context.ports.device.status().launcherPackage)
    );
  }
}
