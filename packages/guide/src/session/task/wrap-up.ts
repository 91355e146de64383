import { daysAfter, describeNotice, describeReminder, isoDate, nextDueDate } from '../../teacher/index.ts';
import type { Phrase } from '../../text/index.ts';
import { SHALL_I_RING, twinOf } from '../keeping/index.ts';
import type { Offer } from '../machine/events.ts';
import type { Turn } from '../machine/turn.ts';
import type { KeptReminder, ReminderDraft, Skill } from '../ports.ts';
import { choice, type Saying } from '../stage/card.ts';
import { SAY } from '../stage/phrases.ts';
import { clear, retouch, show } from '../stage/stage.ts';
import { type BillFacts, draftOf } from './bill-facts.ts';
import { end } from './lifecycle.ts';
import { learn } from './record.ts';

/** The offer of less help comes after every third success, so a "no" is respected for a while. */
const SUCCESSES_BEFORE_LESS_HELP = 3;

/** A payment this close to a reminder's date, for the same number, is taken to be that one. */
const RENEWAL_WINDOW_DAYS = 7;

const WORDS = {
  remindBefore: { hi: 'क्या दो दिन पहले याद दिला दें?', en: 'Shall I remind you two days before?' },
  renew: { hi: 'क्या रिमाइंडर इस अगली तारीख का कर दें?', en: 'Shall I move your reminder on to this date?' },
  remindNextTime: { hi: 'क्या अगली बार के लिए याद दिला दें?', en: 'Shall I remind you next time?' },
  reminderSaved: { hi: 'ठीक है, यह आपके रिमाइंडर में लिख लिया।', en: 'All right, it is in your reminders.' },
  lessHelp: {
    hi: 'यह काम आप कई बार कर चुके हैं। अगली बार कम मदद से करके देखें?',
    en: 'You have done this a few times now. Next time, shall we try it with less help?',
  },
  lessHelpSaved: { hi: 'ठीक है। अटकेंगे तो मदद तुरंत मिलेगी।', en: 'Good. If you get stuck, I will help at once.' },
} satisfies Record<string, Phrase>;

const RING_OFFER: Offer = { say: [SHALL_I_RING], accepted: { exit: { kind: 'ring' } } };

/** The reminder that was paid: the one that started the task, or the one for this number. A name proves nothing. */
function paidReminder({ task, world }: Turn, { kind, number }: Partial<ReminderDraft>): KeptReminder | undefined {
  const { goal, known } = task;
  const horizon = daysAfter(isoDate(world.now), RENEWAL_WINDOW_DAYS);
  const source = known.reminders.find(({ id }) => id === goal.reminderId);
  const isRedirected =
    goal.slots.person || (goal.slots.number && source?.number && goal.slots.number !== source.number);
  if (source && !isRedirected) return source;
  if (!number || world.settings.isPractice) return undefined;
  return known.reminders.find((old) => old.kind === kind && old.number === number && old.dueDate <= horizon);
}

/** It keeps its name, its notice and its day of the month. */
function renewalOffer(paid: KeptReminder, draft: Partial<ReminderDraft>, now: Date): Offer {
  const isPrepaid = paid.kind === 'mobile_recharge' || paid.kind === 'dth';
  const reminder = {
    ...paid,
    amount: draft.amount ?? paid.amount,
    everyDays: draft.everyDays ?? paid.everyDays,
    dueDate: (isPrepaid && draft.dueDate) || nextDueDate(paid, isoDate(now)),
  };
  return {
    say: [...describeReminder(reminder), WORDS.renew],
    accepted: { write: { kind: 'reminder', reminder, id: paid.id }, confirmation: describeNotice(reminder, now) },
  };
}

function reminderOffer(turn: Turn, bill: BillFacts): Offer {
  const { state, task, world } = turn;
  const draft = draftOf(bill, task.goal, state.stage.language, world.now);
  const paid = paidReminder(turn, draft);
  if (paid) return renewalOffer(paid, draft, world.now);
  const { dueDate } = draft;
  if (!dueDate) return { say: [WORDS.remindNextTime], accepted: { exit: { kind: 'newReminder', draft } } };
  const twin = twinOf({ ...draft, dueDate }, task.known.reminders);
  const reminder = twin ?? { ...draft, dueDate };
  return {
    say: [...describeReminder(reminder), WORDS.remindBefore],
    accepted: { write: { kind: 'reminder', reminder, id: twin?.id }, confirmation: WORDS.reminderSaved },
  };
}

function lessHelpOffer({ world }: Turn, skill: Skill): Offer | null {
  const isDue = skill.help === 'full' && skill.successes % SUCCESSES_BEFORE_LESS_HELP === 0;
  if (!isDue || !world.settings.offerLessHelp) return null;
  return {
    say: [WORDS.lessHelp],
    accepted: { write: { kind: 'skill', skill: { ...skill, help: 'light' } }, confirmation: WORDS.lessHelpSaved },
  };
}

/** Asks the first of the offers after `opening`. With none left, the next request has its turn. */
export function present(turn: Turn, offers: Offer[], ...opening: Saying[]): void {
  const [offer] = offers;
  if (offer) {
    const choices = [choice('yes', { type: 'acceptOffer', offers }), choice('no', { type: 'declineOffer', offers })];
    return show(turn, { tone: 'done', say: [...opening, ...offer.say], choices });
  }
  if (opening.length > 0) show(turn, { tone: 'done', say: opening, mustBeHeard: true });
  else clear(turn);
  turn.followUps.push({ type: 'nextRequest' });
}

export function accept(turn: Turn, offers: Offer[]): void {
  const accepted = offers[0]?.accepted;
  if (!accepted) return;
  if ('exit' in accepted) {
    turn.exit(accepted.exit);
    return present(turn, offers.slice(1));
  }
  // A second yes during a slow write must not save it twice.
  retouch(turn, { choices: [] });
  turn.start('request', { kind: 'saveOffer', write: accepted.write, offers });
}

export function confirm(turn: Turn, offers: Offer[], isSaved: boolean): void {
  const accepted = offers[0]?.accepted;
  if (!isSaved) present(turn, offers, SAY.notSaved);
  else if (accepted && 'confirmation' in accepted) {
    const mustAsk = accepted.write.kind === 'reminder' && turn.world.settings.notifyReminders === false;
    present(turn, [...(mustAsk ? [RING_OFFER] : []), ...offers.slice(1)], accepted.confirmation);
  }
}

/** Ends the task as done, then offers a reminder and less help where they fit. */
export function succeed(turn: Turn, remark?: Phrase): void {
  const { bill, goal } = turn.task;
  const isHome = goal.intent === 'goHome';
  const skill = isHome ? null : learn(turn);
  end(turn, 'done');
  const offers = [bill && reminderOffer(turn, bill), skill && lessHelpOffer(turn, skill)].filter(
    (offer) => offer !== null,
  );
  present(turn, offers, remark, isHome ? SAY.atHome : SAY.done);
}
