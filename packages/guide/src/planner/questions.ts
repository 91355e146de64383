import { wishOf } from '../knowledge/index.ts';
import { type Phrase, readPhoneNumber } from '../text/index.ts';
import { deedOf, type Goal } from '../understanding/index.ts';
import { askFor, type Move } from './flows/moves.ts';
import type { Step } from './types.ts';

const MAX_ANSWERS = 3;
const MOBILE_DIGITS = 10;
/** A reading with less than this share of the likeliest one's chance is not worth an old person's time. */
const MIN_RIVAL_SHARE = 0.2;
const MIN_OFFERED_CHANCE = 0.35;

const WHICH: Phrase = { hi: 'आप इनमें से क्या करना चाहते हैं?', en: 'Which of these would you like to do?' };
const IS_IT: Phrase = { hi: 'क्या आप यह करना चाहते हैं?', en: 'Is this what you would like to do?' };
const NOT_UNDERSTOOD: Phrase = {
  hi: 'माफ़ कीजिए, यह काम मेरी समझ में नहीं आया। दूसरे शब्दों में कहिए, या परिवार से पूछिए।',
  en: 'Sorry, I did not understand that. Please say it another way, or ask your family.',
};

const capitalised = ({ hi, en }: Phrase): Phrase => ({ hi, en: en.charAt(0).toUpperCase() + en.slice(1) });

/** Asks which of the likeliest readings was meant. `chances` may have been weighed by the screen. */
export function whichWasMeant(goal: Goal, chances: Record<string, number>): Step {
  const likely = Object.entries(chances).sort((a, b) => b[1] - a[1]);
  const most = likely[0]?.[1] ?? 0;
  if (most < MIN_OFFERED_CHANCE || likely[0]?.[0] === 'otherTask') return { kind: 'cannot', reason: NOT_UNDERSTOOD };
  const answers = likely
    .filter(([, chance]) => chance >= most * MIN_RIVAL_SHARE)
    .flatMap(([intent]) => {
      const meant = { ...goal, intent, chances: { [intent]: 1 } };
      const deed = deedOf(meant);
      return deed ? { label: capitalised(deed), goal: meant } : [];
    })
    .filter(({ label }, at, all) => all.findIndex((other) => other.label.en === label.en) === at)
    .slice(0, MAX_ANSWERS);
  return answers.length === 0
    ? { kind: 'cannot', reason: NOT_UNDERSTOOD }
    : { kind: 'ask', question: answers.length > 1 ? WHICH : IS_IT, answers };
}

function isMisheard(number: string, flow: string | undefined): boolean {
  if (flow === 'recharge') return number.length !== MOBILE_DIGITS;
  if (flow === 'contact') return number.length < MOBILE_DIGITS;
  return flow !== undefined && flow !== 'bill' && readPhoneNumber(number) === null;
}

/** A value that no screen can supply is asked for before the learner is led anywhere. */
export function firstQuestion({ intent, slots: { person, number } }: Goal): Move | undefined {
  if (intent === 'recharge' && person && !number) {
    return askFor('number', {
      hi: `${person.said} का मोबाइल नंबर क्या है? बटन दबाकर बोलिए।`,
      en: `What is the mobile number of ${person.relation ? 'your ' : ''}${person.said}? Hold the button and say it.`,
    });
  }
  const { flow } = wishOf(intent);
  return number && isMisheard(number, flow)
    ? askFor('number', {
        hi: `इस नंबर में ${number.length} अंक सुनाई दिए, पर होने दस चाहिए। नंबर फिर से बोलिए।`,
        en: `I heard ${number.length} digits, but there should be ten. Please say the number again.`,
      })
    : undefined;
}
