import { Tokenizer } from '@huggingface/tokenizers';
import type { Interpreter, Tagging } from '@phone-guide/guide';
import { type Way, waySchema } from '@phone-guide/protocol';
import type { InferenceSession, TensorConstructor } from 'onnxruntime-common';
import classes from '../model/classes.json' with { type: 'json' };
import pieces from '../model/tokenizer.json' with { type: 'json' };

/** ONNX Runtime as a platform supplies it, with model/interpreter.onnx open. */
export interface Runtime {
  session: InferenceSession;
  Tensor: TensorConstructor;
}

const START = 0;
const END = 2;
/** The encoder has places for 512. A request of 1,000 characters of real speech needs about 300. */
const MAX_PIECES = 510;
const MAX_INTENTS = 16;
const MAX_EXPECTED_WORDS = 24;
/** A slot that is this likely beside no slot at all is worth a question. */
const DOUBTFUL_SLOT_ODDS = 0.08;
const MIN_CHANCE = 0.001;
/** A guessed direction would turn a switch the wrong way, so a doubtful one is left for the guide to ask. */
const MIN_WAY_CHANCE = 0.9;
const MIN_LEANING_CHANCE = 0.75;

function likeliest(names: string[], chances: Float32Array, count: number): Record<string, number> {
  const likely = names.flatMap((name, at) =>
    (chances[at] ?? 0) >= MIN_CHANCE ? [[name, chances[at] ?? 0] as const] : [],
  );
  return Object.fromEntries(likely.sort((a, b) => b[1] - a[1]).slice(0, count));
}

const bestOf = (scores: ArrayLike<number>): number =>
  Array.prototype.indexOf.call(scores, Math.max(...Array.from(scores)));

function marginOf(scores: number[]): number {
  const [best = 0, next = 0] = scores.sort((a, b) => b - a);
  return best - next;
}

async function tag({ session, Tensor }: Runtime, tokenizer: Tokenizer, words: string[]): Promise<Tagging> {
  const ids = [START];
  const starts = words.map((word) => {
    const start = ids.length;
    ids.push(...tokenizer.encode(word).ids);
    return start;
  });
  const kept = Int32Array.from([...ids.slice(0, MAX_PIECES), END]);
  const outputs = await session.run({ ids: new Tensor('int32', kept, [1, kept.length]) });
  const output = (name: string): Float32Array => outputs[name]?.data as Float32Array;
  const width = classes.tags.length;
  const scoresAt = (start: number): number[] =>
    start < MAX_PIECES ? [...output('tags').subarray(start * width, (start + 1) * width)] : [];
  const tagAt = (start: number, handicap: number): string =>
    classes.tags[bestOf(scoresAt(start).map((score, at) => (classes.tags[at] === 'O' ? score + handicap : score)))] ??
    'O';
  const way = bestOf(output('ways'));
  const wayFrom = (least: number): Way | undefined =>
    (output('ways')[way] ?? 0) >= least ? waySchema.safeParse(classes.ways[way]).data : undefined;
  return {
    intents: likeliest(classes.intents, output('intents'), MAX_INTENTS),
    way: wayFrom(MIN_WAY_CHANCE) ?? null,
    leaning: wayFrom(MIN_LEANING_CHANCE),
    tags: starts.map((start) => tagAt(start, 0)),
    doubtfulTags: starts.map((start) => tagAt(start, Math.log(DOUBTFUL_SLOT_ODDS))),
    margins: starts.map((start) => marginOf(scoresAt(start))),
    second: 1 + bestOf(starts.slice(1).map((start) => output('seconds')[start] ?? -Infinity)),
    expects: likeliest(classes.expects, output('expects'), MAX_EXPECTED_WORDS),
  };
}

/** The shipped model. `open` is called at the first request, and again after it has failed. */
export function interpreterOn(open: () => Promise<Runtime>): Interpreter {
  let loading: Promise<[Runtime, Tokenizer]> | undefined;
  const load = async (): Promise<[Runtime, Tokenizer]> => [await open(), new Tokenizer(pieces, {})];
  return async (words) => {
    loading ??= load().catch((error: unknown) => {
      loading = undefined;
      throw error;
    });
    return tag(...(await loading), words);
  };
}
