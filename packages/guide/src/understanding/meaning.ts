import { wishOf } from '../knowledge/index.ts';
import { nameOf } from '../knowledge/things.ts';
import { readPhoneNumber, readTime } from '../text/index.ts';
import { amend } from './amend.ts';
import { directionIn } from './direction.ts';
import { doubtfulAppIn, withDoubtful } from './doubts.ts';
import { splitItems } from './items.ts';
import { appCalled } from './opening.ts';
import { personOf } from './person.ts';
import {
  type Amendment,
  ANSWERS,
  type AskedSlot,
  type Circumstances,
  DANGERS,
  type Goal,
  KEEPING_ACTIONS,
  type Meaning,
  QUESTIONS,
  type Slots,
  type Tagging,
} from './request.ts';
import { amendmentOf, keepingOf, type Sentence, slotsOf } from './slots.ts';
import { lastValue, tagged } from './spans.ts';

export type Weighed = Meaning & { confidence: number };

/** From this chance up, a request is acted on without a question. */
export const SURE_CHANCE = 0.85;
/** A false alarm costs a moment, and a missed one may cost a life's savings. */
const DANGER_CHANCE = 0.4;
/** Below this the guide does not even ask "did you mean". */
const MIN_CHANCE = 0.45;
/** A goal this likely is still put to the screen, which may bear it out, when nothing else is likely either. */
const MIN_GOAL_CHANCE = 0.15;
const MIN_CORRECTION_CHANCE = 0.05;
const REFUSAL_CHANCE = 0.7;
const DOUBTFUL_CHANCE = 0.8;
const MAX_BARE_VALUE_WORDS = 4;
const AMENDMENTS: Record<string, Amendment['mode']> = { addMore: 'add', change: 'change', onlyThese: 'only' };
/** Said in the middle of an order, these are about the order. */
const ABOUT_THE_CART = ['removeFromList', 'moreOfIt', 'addItem'];
const GOODS_TAGS = ['item', 'drop', 'count'];
const NOTHING = ['chat', 'noise', 'together'];

const among = <T extends string>(names: readonly T[], intent: string): T | undefined =>
  names.find((name) => name === intent);

export function kindOf(intent: string): Meaning['kind'] {
  if (among(DANGERS, intent)) return 'danger';
  if (among(KEEPING_ACTIONS, intent)) return 'keeping';
  if (among(QUESTIONS, intent)) return 'question';
  if (among(ANSWERS, intent)) return 'answer';
  return intent in AMENDMENTS ? 'amendment' : NOTHING.includes(intent) ? 'unknown' : 'goal';
}

const sumOf = (intents: [string, number][]): number => intents.reduce((sum, [, chance]) => sum + chance, 0);

/** Whether a request is the running task said again with other values. Milk can join any shop's order but a restaurant's. */
function restates(intent: string, running: Goal | undefined): boolean {
  const [flow, runningFlow] = [wishOf(intent).flow, wishOf(running?.intent ?? '').flow];
  return (
    flow !== undefined &&
    (intent === running?.intent || (flow === 'shop' && runningFlow === 'shop' && intent !== 'orderFood'))
  );
}

/** Where the model cannot tell which shop is meant, goods that are known settle it. */
function shopFor(sentence: Sentence): string | undefined {
  const { spans } = withDoubtful(sentence, 'buyGroceries') ?? sentence;
  const heads = tagged(spans, 'item').map(({ text }) => nameOf(text, true).words.at(-1)?.meanings);
  const areAll = (meaning: string): boolean => heads.length > 0 && heads.every((meanings) => meanings?.has(meaning));
  return areAll('groceryitem') ? 'buyGroceries' : areAll('dish') ? 'orderFood' : undefined;
}

/** The chances once it is known what is under way: with no task, a change can only be about the screen. */
function inContext(
  intents: Tagging['intents'],
  sentence: Sentence,
  { running, asked }: Circumstances,
): [string, number][] {
  const chances = new Map<string, number>();
  const hasGoods = sentence.spans.some(({ tag }) => tag === 'item');
  const isAboutGoods =
    wishOf(running?.intent ?? '').flow === 'shop' && sentence.spans.some(({ tag }) => GOODS_TAGS.includes(tag));
  const shop = Math.max(...Object.values(intents)) < SURE_CHANCE ? shopFor(sentence) : undefined;
  // A bare "text Geeta" also sounds like a correction, which it cannot be with nothing to correct.
  const aboutSomeone = Object.keys(intents)
    .slice(0, 1)
    .find((intent) => wishOf(intent).needsPerson);
  for (const [heard, chance] of Object.entries(intents)) {
    const said = shop && wishOf(heard).flow === 'shop' ? shop : heard;
    const isStray = !running && !asked && said in AMENDMENTS;
    const intent = isStray
      ? hasGoods
        ? (shopFor(sentence) ?? 'buyGroceries')
        : (aboutSomeone ?? 'otherTask')
      : restates(said, running) || (isAboutGoods && ABOUT_THE_CART.includes(said))
        ? 'change'
        : said;
    chances.set(intent, (chances.get(intent) ?? 0) + chance);
  }
  return [...chances].sort((a, b) => b[1] - a[1]);
}

/** The answer to the guide's own question may be nothing but the value. */
function bareValue({ text, words, now }: Sentence, asked: AskedSlot): Slots | null {
  const isShort = words.length <= MAX_BARE_VALUE_WORDS;
  const value = {
    person: () => (isShort ? personOf(text) : null),
    number: () => readPhoneNumber(text),
    time: () => readTime(text, null, now),
    query: () => text,
    items: () => (isShort ? splitItems(text).map((name) => ({ name, quantity: null })) : null),
  }[asked]();
  return value ? { [asked]: value } : null;
}

/** Unclear words that name someone else, in a task that is about a person, most likely correct who it is. */
function correctionOf(chances: [string, number][], sentence: Sentence, { running }: Circumstances): Amendment | null {
  const mayBeChange = chances.some(([intent, chance]) => intent === 'change' && chance >= MIN_CORRECTION_CHANCE);
  if (!running || !wishOf(running.intent).needsPerson || !mayBeChange) return null;
  const { doubtful = [] } = sentence;
  const amendment = amendmentOf(
    tagged(doubtful, 'person').length > 0 ? { ...sentence, spans: doubtful } : sentence,
    'change',
  );
  return amendment.slots.person && amend(running, amendment) ? amendment : null;
}

function goalOf(
  likely: [string, number][],
  { expects, leaning }: Tagging,
  said: Sentence,
  { apps, language, running }: Circumstances,
): Weighed {
  const [intent, chance] = likely[0] ?? ['otherTask', 0];
  const guessed = withDoubtful(said, intent);
  const sentence = guessed ?? said;
  // A doubtful value is asked about, by putting the goal itself in doubt.
  const confidence = guessed ? Math.min(chance, DOUBTFUL_CHANCE) : chance;
  const way = sentence.way ?? (wishOf(intent).end === 'slider' ? directionIn(sentence.words) : null);
  const slots = slotsOf({ ...sentence, way });
  // "Make it a video call" is about the same person.
  const isSamePerson = wishOf(intent).needsPerson && wishOf(running?.intent ?? '').needsPerson && !slots.number;
  const person = isSamePerson ? running?.slots.person : undefined;
  const goal: Goal = {
    intent,
    chances: { ...Object.fromEntries(likely), [intent]: confidence },
    expects,
    app: lastValue(sentence.spans, 'app', (name) => appCalled(name, apps)) ?? doubtfulAppIn(sentence, apps),
    slots: { ...(person && { person }), ...slots },
    ...(leaning && !way && { leaning }),
    text: sentence.text,
    language,
  };
  return { kind: 'goal', goal, confidence };
}

/** The one request that a tagged sentence makes. Danger is looked for first. */
export function meaningOf(tagging: Tagging, sentence: Sentence, circumstances: Circumstances): Weighed {
  const all = inContext(tagging.intents, sentence, circumstances);
  const ofKind = (kind: Meaning['kind']): [string, number][] => all.filter(([intent]) => kindOf(intent) === kind);
  const dangers = ofKind('danger');
  const danger = among(DANGERS, dangers[0]?.[0] ?? '');
  if (danger && sumOf(dangers) >= DANGER_CHANCE) return { kind: 'danger', danger, confidence: sumOf(dangers) };

  const kinds = [...new Set(all.map(([intent]) => kindOf(intent)))];
  const [kind = 'unknown'] = kinds.sort((a, b) => sumOf(ofKind(b)) - sumOf(ofKind(a)));
  const likely = ofKind(kind);
  const [intent, confidence] = likely[0] ?? ['noise', 0];
  const { asked } = circumstances;
  const isRefusal = kind === 'answer' && sumOf(likely) >= REFUSAL_CHANCE;
  if (asked && !isRefusal && (kind === 'amendment' || kind === 'unknown' || confidence < SURE_CHANCE)) {
    const amendment = amendmentOf(sentence, 'change');
    const slots = asked in amendment.slots || amendment.half ? amendment.slots : bareValue(sentence, asked);
    if (slots) return { kind: 'amendment', amendment: { ...amendment, slots }, confidence: 1 };
  }
  const correction = confidence < SURE_CHANCE ? correctionOf(all, sentence, circumstances) : null;
  if (correction) return { kind: 'amendment', amendment: correction, confidence };
  if (kind === 'amendment' && sumOf(likely) >= MIN_CHANCE) {
    const amendment = amendmentOf(withDoubtful(sentence, 'change') ?? sentence, AMENDMENTS[intent] ?? 'change');
    const isRestated = (tagging.intents.change ?? 0) < MIN_CHANCE;
    return { kind, amendment: { ...amendment, isRestated }, confidence: sumOf(likely) };
  }
  // The screen may settle which goal it is, so a goal need not be likely as a whole.
  const goals = ofKind('goal');
  const asksNothing = kind === 'unknown' || (intent === 'stop' && !circumstances.running);
  const isVague = confidence < MIN_CHANCE || (asksNothing && confidence < SURE_CHANCE);
  if (
    (kind === 'goal' || isVague) &&
    sumOf(goals) >= MIN_GOAL_CHANCE &&
    !(circumstances.running && sumOf(goals) < MIN_CHANCE)
  ) {
    return goalOf(goals, tagging, sentence, circumstances);
  }
  const [action, question, answer] = [among(KEEPING_ACTIONS, intent), among(QUESTIONS, intent), among(ANSWERS, intent)];
  if (confidence < MIN_CHANCE && !isRefusal) return { kind: 'unknown', cause: 'unclear', confidence };
  if (action) return { kind: 'keeping', keeping: keepingOf(sentence, action), confidence };
  if (question) return { kind: 'question', question, confidence };
  if (answer) return { kind: 'answer', answer, confidence };
  return { kind: 'unknown', cause: intent === 'chat' ? 'chat' : 'unclear', confidence };
}
