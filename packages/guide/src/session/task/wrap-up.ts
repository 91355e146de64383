import { describeReminder } from '../../teacher/reminder-words.ts';
import type { Phrase } from '../../text/index.ts';
import type { Context } from '../context.ts';
import type { Sentence } from '../cue.ts';
import { SAY } from '../phrases.ts';
import type { Skill } from '../ports.ts';
import type { BillFacts } from './bill-facts.ts';

/** The offer of less help comes after every third success, so a "no" is respected for a while. */
const SUCCESSES_BEFORE_LESS_HELP = 3;

const WORDS = {
  remindBefore: { hi: 'क्या दो दिन पहले याद दिला दें?', en: 'Shall I remind you two days before?' },
  remindNextTime: { hi: 'क्या अगली बार के लिए याद दिला दें?', en: 'Shall I remind you next time?' },
  reminderSaved: { hi: 'ठीक है, यह आपके रिमाइंडर में लिख लिया।', en: 'All right, it is in your reminders.' },
  lessHelp: {
    hi: 'यह काम आप कई बार कर चुके हैं। अगली बार कम मदद से करके देखें?',
    en: 'You have done this a few times now. Next time, shall we try it with less help?',
  },
  lessHelpSaved: { hi: 'ठीक है। अटकेंगे तो मदद तुरंत मिलेगी।', en: 'Good. If you get stuck, I will help at once.' },
} satisfies Record<string, Phrase>;

interface Offer {
  say: Sentence[];
  accept(): Promise<Phrase | undefined>;
}

function reminderOffer({ ports }: Context, bill: BillFacts): Offer {
  const draft = bill.draft();
  const { dueDate } = draft;
  if (!dueDate) {
    return { say: [WORDS.remindNextTime], accept: async () => void ports.exit({ kind: 'newReminder', draft }) };
  }
  const reminder = { ...draft, dueDate };
  return {
    say: [...describeReminder(reminder), WORDS.remindBefore],
    accept: () => ports.memory.addReminder(reminder).then(() => WORDS.reminderSaved),
  };
}

function lessHelpOffer({ ports }: Context, skill: Skill): Offer | null {
  const isDue = skill.help === 'full' && skill.successes % SUCCESSES_BEFORE_LESS_HELP === 0;
  if (!isDue || !ports.settings().offerLessHelp) return null;
  return {
    say: [WORDS.lessHelp],
    accept: () => ports.memory.saveSkill({ ...skill, help: 'light' }).then(() => WORDS.lessHelpSaved),
  };
}

function present(context: Context, [offer, ...rest]: Offer[], opening: Sentence): void {
  const { stage } = context;
  if (!offer) {
    if (opening) stage.show({ tone: 'done', say: [opening], mustBeHeard: true });
    else stage.clear();
    return;
  }
  const yes = (): void => {
    // A second yes during a slow write must not save it twice.
    stage.amend({ choices: {} });
    context.when(
      offer.accept(),
      (confirmation) => present(context, rest, confirmation),
      () => present(context, [offer, ...rest], SAY.notSaved),
    );
  };
  stage.show({
    tone: 'done',
    say: [opening, ...offer.say],
    choices: { yes, no: () => present(context, rest, undefined) },
  });
}

/** Congratulates the learner, then offers a reminder and less help where they fit. */
export function wrapUp(context: Context, bill: BillFacts | null, skill: Skill | null): void {
  const offers = [bill && reminderOffer(context, bill), skill && lessHelpOffer(context, skill)];
  present(
    context,
    offers.filter((offer) => offer !== null),
    SAY.done,
  );
}
