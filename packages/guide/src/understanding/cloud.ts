import { MAX_OFFERED_INTENTS, type UnderstandReply, type UnderstandRequest } from '@phone-guide/protocol';
import { WISHES, wishOf } from '../knowledge/index.ts';
import { buildUtterance, type PrivateWords, type SafeUtterance } from '../privacy/utterance.ts';
import { split } from '../text/index.ts';
import { kindOf, meaningOf } from './meaning.ts';
import type { Circumstances, Interpreter, Request, Tagging } from './request.ts';
import { spansOf } from './spans.ts';
import { chained, requestOf, understand, wordsForModel } from './understand.ts';

const MAX_DOES_CHARACTERS = 80;
const GOALS_WITHOUT_WISH = ['launch', 'goHome', 'otherTask'];

type HeardRequest = UnderstandReply['requests'][number];

/** What the phone made of an utterance by itself. */
export interface OwnReading {
  text: string;
  request: Request;
  /** Of the whole, then of each part of it that was read again. Empty if the interpreter could not be loaded. */
  taggings: { words: string[]; tagging: Tagging }[];
}

/** `understand`, keeping what the cloud's turn needs. */
export async function readAlone(
  text: string,
  circumstances: Circumstances,
  interpreter: Interpreter,
): Promise<OwnReading> {
  const taggings: OwnReading['taggings'] = [];
  const request = await understand(text, circumstances, async (words) => {
    const tagging = await interpreter(words);
    taggings.push({ words, tagging });
    return tagging;
  });
  return { text: text.trim(), request, taggings };
}

/** Each place at which `part` stands in `words`. */
const placesOf = (part: string[], words: string[]): number[] =>
  words.flatMap((_, at) => (part.length > 0 && part.every((word, index) => words[at + index] === word) ? at : []));

function privateWordsOf({ text, taggings }: OwnReading): PrivateWords[] {
  const whole = wordsForModel(text);
  return taggings.flatMap(({ words, tagging: { tags, doubtfulTags = [] } }) => {
    const placesWith = (tag: string): number[] =>
      words.flatMap((_, at) => ([tags[at], doubtfulTags[at]].some((mark) => mark?.slice(2) === tag) ? at : []));
    const dictated = placesWith('text');
    return placesOf(words, whole).flatMap((offset): PrivateWords[] => [
      // A long message is sometimes tagged with a gap in it.
      ...dictated
        .slice(0, 1)
        .map((first) => ({ kind: 'text' as const, start: offset + first, end: offset + Math.max(...dictated) + 1 })),
      ...placesWith('number').map((at) => ({ kind: 'number' as const, start: offset + at, end: offset + at + 1 })),
    ]);
  });
}

function offeredBy({ taggings }: OwnReading): UnderstandRequest['offered'] {
  const likeliest = taggings.flatMap(({ tagging }) => Object.entries(tagging.intents)).sort((a, b) => b[1] - a[1]);
  return [...new Set(likeliest.map(([intent]) => intent))]
    .flatMap((intent) => {
      const does = wishOf(intent).does?.en.slice(0, MAX_DOES_CHARACTERS);
      return does ? { intent, does } : [];
    })
    .slice(0, MAX_OFFERED_INTENTS);
}

const isKnown = ({ intent }: HeardRequest): boolean =>
  !(intent in Object.prototype) &&
  (intent in WISHES || GOALS_WITHOUT_WISH.includes(intent) || kindOf(intent) !== 'goal');

/** The slots as the interpreter would have tagged them. Words that the learner did not say get no tag. */
function tagsOf(slots: HeardRequest['slots'], words: string[]): string[] {
  const tags = words.map(() => 'O');
  for (const slot of slots) {
    const part = wordsForModel(slot.words);
    const start = placesOf(part, words).find((at) => tags.slice(at, at + part.length).every((tag) => tag === 'O'));
    if (start !== undefined) tags.fill(`I-${slot.tag}`, start, start + part.length)[start] = `B-${slot.tag}`;
  }
  return tags;
}

function requestFrom({ intent, way, slots }: HeardRequest, own: OwnReading, circumstances: Circumstances): Request {
  const { text, taggings } = own;
  const words = split(text);
  const tags = tagsOf(slots, wordsForModel(text));
  // The words that the phone expects on the screen would mislead where it had another task in mind.
  const expects = taggings.find(({ tagging }) => intent in tagging.intents)?.tagging.expects ?? {};
  const tagging = { intents: { [intent]: 1 }, way, tags, second: 0, expects };
  const sentence = { text, words, spans: spansOf(text, words, tags), way, now: circumstances.now };
  return requestOf(meaningOf(tagging, sentence, circumstances), text, circumstances.language);
}

/** Danger and Stop wait for nobody. Without the interpreter, a dictated message could not be told apart and masked. */
const needsCloud = ({ request, taggings }: OwnReading): boolean =>
  !request.isSure &&
  taggings.length > 0 &&
  request.kind !== 'danger' &&
  !(request.kind === 'answer' && request.answer === 'stop');

/**
 * The cloud's reading of a request that the phone is not sure of, or else the phone's own. `ask` is called once at most,
 * and gives null on any failure.
 */
export async function askToUnderstand(
  own: OwnReading,
  circumstances: Circumstances,
  ask: (utterance: SafeUtterance) => Promise<UnderstandReply | null>,
): Promise<Request> {
  if (!needsCloud(own)) return own.request;
  const running = circumstances.running?.intent ?? null;
  const built = buildUtterance({ text: own.text, running, offered: offeredBy(own) }, privateWordsOf(own));
  const reply = built && (await ask(built.utterance).catch(() => null));
  if (!built || !reply) return own.request;

  const first = { ...circumstances, language: own.request.language };
  const afterwards = { ...first, running: undefined, asked: undefined };
  const requests = reply.requests
    .filter(isKnown)
    .map((heard, at) => {
      const slots = heard.slots.map(({ tag, words }) => ({ tag, words: built.fill(words) }));
      return requestFrom({ ...heard, slots }, own, at === 0 ? first : afterwards);
    })
    .filter((request) => request.kind !== 'goal' || request.goal.intent !== 'launch' || request.goal.app !== null);
  if (requests.length === 0) return own.request;
  return requests.find(({ kind }) => kind === 'danger') ?? requests.reduceRight((rest, each) => chained(each, rest));
}
