import type { Language } from '@phone-guide/protocol';
import { wishOf } from '../knowledge/index.ts';
import { detectLanguage, split, type Word } from '../text/index.ts';
import { withoutWeakPeople, withWholeValues } from './doubts.ts';
import { pairOf } from './grammar.ts';
import { meaningOf, SURE_CHANCE, type Weighed } from './meaning.ts';
import { appToOpen } from './opening.ts';
import type { Circumstances, Goal, Interpreter, NamedApp, Request, Tagging } from './request.ts';
import { type SlotSpan, spansOf, tagged } from './spans.ts';
import { taggingOf } from './tagging.ts';

const MAX_REQUESTS_IN_A_BREATH = 3;
const TOGETHER_CHANCE = 0.5;
const DEAF: Weighed = { kind: 'unknown', cause: 'deaf', confidence: 0 };

/** A sentence as the model reads it, in training and on the phone alike. */
export const wordsForModel = (text: string): string[] => split(text).map((word) => word.text);

/** A goal that needs no interpreting, such as that of a button. */
export const goalFor = (intent: string, text: string, language: Language, rest: Partial<Goal> = {}): Goal => ({
  intent,
  chances: { [intent]: 1 },
  expects: {},
  app: null,
  slots: {},
  text,
  language,
  ...rest,
});

export const requestOf = (meaning: Weighed, text: string, language: Language): Request => ({
  ...meaning,
  text,
  language,
  isSure: meaning.confidence >= SURE_CHANCE && !(meaning.kind === 'unknown' && meaning.cause !== 'chat'),
});

/** "Send Anil a photo and then call him": the second request has the first one's person. */
export function chained(first: Request, next: Request): Request {
  if (first.next) return { ...first, next: chained(first.next, next) };
  if (next.kind === 'danger' || first.kind === 'unknown') return next;
  if (first.kind === 'danger') return first;
  const person = first.kind === 'goal' ? first.goal.slots.person : undefined;
  const inherits = next.kind === 'goal' && person && wishOf(next.goal.intent).needsPerson && !next.goal.slots.number;
  const whole = inherits ? { ...next, goal: { ...next.goal, slots: { person, ...next.goal.slots } } } : next;
  return { ...first, next: whole, isSure: first.isSure && next.isSure };
}

/** A name is matched by sound with the installed apps, which no model knows. It also works when the model does not. */
function launchOf(app: NamedApp | null, meaning: Weighed, text: string, language: Language): Weighed | null {
  const isForTheGuide =
    meaning.confidence >= SURE_CHANCE &&
    (meaning.kind === 'answer' || (meaning.kind === 'question' && !text.includes(' ')));
  const isLaunch = meaning.kind === 'unknown' || (meaning.kind === 'goal' && meaning.goal.intent === 'launch');
  if (!app || ('app' in app ? isForTheGuide : !isLaunch)) return null;
  return { kind: 'goal', goal: goalFor('launch', text, language, { app }), confidence: 1 };
}

/** One meaning, or two where one goal is asked for two people or two times. */
function meaningsOf(tagging: Tagging, text: string, words: Word[], circumstances: Circumstances): [Weighed, Weighed?] {
  const all = spansOf(text, words, withWholeValues(tagging));
  const doubtful = spansOf(text, words, tagging.doubtfulTags ?? []);
  const meaningWith = (spans: SlotSpan[]): Weighed =>
    meaningOf(tagging, { text, words, spans, doubtful, way: tagging.way, now: circumstances.now }, circumstances);
  const pair = pairOf(all, 'person', words) ?? pairOf(all, 'time', words);
  const whole = meaningWith(pair ? all : withoutWeakPeople(all, tagging.margins));
  const { flow, needsPerson } = wishOf(whole.kind === 'goal' ? whole.goal.intent : '');
  if (!pair || !(pair[0].tag === 'person' ? needsPerson : flow === 'alarm')) return [whole];
  const [one, other] = pair;
  const [firstPart, secondPart] = tagged(all, 'part');
  const without = (...left: (SlotSpan | undefined)[]): Weighed =>
    meaningWith(all.filter((span) => !left.includes(span)));
  return [without(other, secondPart), without(one, secondPart && firstPart)];
}

async function read(
  text: string,
  circumstances: Circumstances,
  interpreter: Interpreter,
  most: number,
): Promise<Request> {
  const { apps, language, now, asked } = circumstances;
  const words = split(text);
  const tagging: Tagging | null = await taggingOf(words, interpreter).catch(() => null);
  const [meaning, twin] = tagging ? meaningsOf(tagging, text, words, circumstances) : [DEAF];
  const launch = asked || meaning.kind === 'danger' ? null : launchOf(appToOpen(words, apps), meaning, text, language);
  const cut = words[tagging?.second ?? 0]?.at;
  const together = tagging?.intents.together ?? 0;
  const isTwo = together >= TOGETHER_CHANCE && most > 1 && !launch && meaning.kind !== 'danger';
  if (!isTwo || !cut) {
    const request = requestOf(launch ?? meaning, text, language);
    return twin && !launch ? chained(request, requestOf(twin, text, language)) : request;
  }
  const first = await read(text.slice(0, cut).trim(), circumstances, interpreter, 1);
  const afterwards = { apps, language, now };
  const second = await read(text.slice(cut), afterwards, interpreter, most - 1);
  // A doubtful second request that means nothing by itself was only the reason for the first.
  const isReason = together < SURE_CHANCE && second.confidence < TOGETHER_CHANCE && second.kind !== 'danger';
  return isReason && first.isSure ? first : chained(first, second);
}

/** The one door for the learner's words. It never rejects. */
export function understand(text: string, circumstances: Circumstances, interpreter: Interpreter): Promise<Request> {
  const language = detectLanguage(text, circumstances.language);
  return read(text.trim(), { ...circumstances, language }, interpreter, MAX_REQUESTS_IN_A_BREATH);
}
