import { readdirSync, readFileSync } from 'node:fs';
import { SLOT_TAGS, type Way, waySchema } from '@phone-guide/protocol';
import { wordsForModel } from '../packages/guide/src/understanding/index.ts';

/** One sentence as the model sees it. A null field was not labelled, and teaches nothing. */
export interface Example {
  file: string;
  words: string[];
  intent: string | null;
  way: Way | 'none' | null;
  tags: string[] | null;
  /** The word at which a second request begins. */
  second: number | null;
  /** What the wanted control reads. */
  label: string | null;
}

const FOLDER = new URL('examples/', import.meta.url);
const UNTAGGED_FILES = ['untagged.txt', 'labels.txt'];
const SLOT = /\{(\w+) ([^{}]+)\}/;

function tagged(sentence: string): { words: string[]; tags: string[] } {
  const parts = sentence.split(SLOT);
  const pairs = parts.flatMap((part, at) => {
    if (at % 3 === 1) return [];
    const tag = at % 3 === 2 ? parts[at - 1] : undefined;
    if (/[{}]/.test(part) || (tag && !SLOT_TAGS.some((known) => known === tag))) throw new Error('a slot is malformed');
    return wordsForModel(part).map((word, index) => ({ word, tag: tag ? `${index === 0 ? 'B' : 'I'}-${tag}` : 'O' }));
  });
  if (pairs.length === 0) throw new Error('it has no words');
  return { words: pairs.map(({ word }) => word), tags: pairs.map(({ tag }) => tag) };
}

function single(file: string, header: string, line: string): Example {
  const [intent = '', way] = header.trim().split(' ');
  const [sentence = '', label = null] = line.split(' => ');
  const { words, tags } = tagged(sentence);
  const isTagged = !UNTAGGED_FILES.includes(file);
  return {
    file,
    words,
    intent: intent === '*' ? null : intent,
    way: way ? waySchema.parse(way) : isTagged ? 'none' : null,
    tags: isTagged ? tags : null,
    second: null,
    label,
  };
}

/** Two requests in one breath teach the whole and each part. */
function together(file: string, line: string): Example[] {
  const parts = line.split(' || ').map((part) => single(file, ...(part.split(' > ') as [string, string])));
  const [first] = parts;
  if (!first || parts.length < 2) throw new Error('it has only one request');
  const words = parts.flatMap((part) => part.words);
  const tags = parts.flatMap((part) => part.tags ?? []);
  return [{ ...first, words, tags, intent: 'together', way: null, second: first.words.length }, ...parts];
}

function examplesIn(file: string): Example[] {
  let header = '';
  return readFileSync(new URL(file, FOLDER), 'utf8')
    .split('\n')
    .flatMap((raw, at) => {
      const line = raw.trim();
      if (line.startsWith('#')) header = line.slice(1).trim();
      if (line === '' || line.startsWith('#')) return [];
      try {
        return header === 'together' ? together(file, line) : single(file, header, line);
      } catch (cause) {
        throw new Error(`training/examples/${file}, line ${at + 1}: ${(cause as Error).message}`, { cause });
      }
    });
}

export const readExamples = (): Example[] => readdirSync(FOLDER).sort().flatMap(examplesIn);
