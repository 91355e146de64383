import { waySchema } from '@phone-guide/protocol';
import { type Interpreter, type Tagging, wordsForModel } from '../../understanding/index.ts';

const HEADER = /^(\w+)(?: (on|off|up|down))?(?: ([\d.]+))?: (.*)$/;
const SLOT = /\{(\w+) ([^{}]+)\}/;
const NOISE: Tagging = { intents: { noise: 1 }, way: null, tags: [], second: 0, expects: {} };

function read(line: string): { words: string[]; tagging: Tagging } {
  const [, intent = '', way, chance = '1', sentence = ''] = HEADER.exec(line) ?? [];
  if (!intent) throw new Error(`"${line}" has no intent`);
  const pairs = sentence.split(SLOT).flatMap((part, at, parts) => {
    const tagOf = (index: number): string => (at % 3 === 0 ? 'O' : `${index === 0 ? 'B' : 'I'}-${parts[at - 1]}`);
    return at % 3 === 1 ? [] : wordsForModel(part).map((word, index) => ({ word, tag: tagOf(index) }));
  });
  const tags = pairs.map(({ tag }) => tag);
  const tagging = { ...NOISE, intents: { [intent]: Number(chance) }, way: waySchema.safeParse(way).data ?? null, tags };
  return { words: pairs.map(({ word }) => word), tagging };
}

/**
 * An interpreter that knows only these sentences, and takes any other for noise. A line is an intent, perhaps a way and
 * a chance, and the words: `call: phone {person Sunita}`, `wifi off 0.6: no more wifi`. ` || ` joins two requests.
 */
export function scriptedInterpreter(lines: readonly string[]): Interpreter {
  const known = new Map<string, Tagging>();
  for (const line of lines) {
    const parts = line.split(' || ').map(read);
    for (const { words, tagging } of parts) known.set(words.join(' '), tagging);
    const both = { ...NOISE, intents: { together: 1 }, second: parts[0]?.words.length ?? 0 };
    if (parts.length > 1) known.set(parts.flatMap(({ words }) => words).join(' '), both);
  }
  return async (words) => known.get(words.join(' ')) ?? NOISE;
}
