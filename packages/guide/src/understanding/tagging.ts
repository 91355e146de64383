import { wishOf } from '../knowledge/index.ts';
import { nameOf } from '../knowledge/things.ts';
import { vocabulary, type Word } from '../text/index.ts';
import { speaksOfOwn } from './grammar.ts';
import { SURE_CHANCE } from './meaning.ts';
import type { Interpreter, Tagging } from './request.ts';

const LOST_CHANCE = 0.5;
const MAX_BARE_REQUEST_WORDS = 4;
const FAMILIAR_NAME = 'ramesh';
const WAYS_OF_READING = ['readScreen', 'readMessage', 'readChat', 'sayAloud', 'playVoiceNote'];
const anyMusic = vocabulary('song, music, गाना, गाने, गीत, संगीत, म्यूज़िक');
const demonstrative = vocabulary('=this, =यह, =ये, =yeh, =ye');

const conceptsOf = (text: string): string[] => nameOf(text, true).words.flatMap(({ concepts }) => concepts);

const sureIntentOf = ({ intents }: Tagging): string | undefined =>
  Object.keys(intents).find((intent) => (intents[intent] ?? 0) >= SURE_CHANCE);

/** A name that the model has never met can hide even "call", so it is asked again with one that it knows. */
async function withFamiliarName(tagging: Tagging, said: string[], interpreter: Interpreter): Promise<Tagging> {
  const intent = sureIntentOf(tagging);
  const isWhole = intent && (!wishOf(intent).needsPerson || tagging.tags.some((tag) => tag !== 'O'));
  if (said.length > MAX_BARE_REQUEST_WORDS || isWhole) return tagging;
  const [name, ...others] = said.filter((word) => conceptsOf(word).length === 0);
  if (!name || /\d/.test(name) || others.length > 0 || said.length === 1) return tagging;
  const again = await interpreter(said.map((word) => (word === name ? FAMILIAR_NAME : word)));
  return wishOf(sureIntentOf(again) ?? '').needsPerson && again.tags[said.indexOf(name)] === 'B-person'
    ? again
    : tagging;
}

/** A festival reads like a name, and some are one. It gives way if another word may be the person. */
function withoutFestival(tagging: Tagging, said: string[]): Tagging {
  const { tags, doubtfulTags = [] } = tagging;
  const isPerson = (festival: boolean) => (tag: string, at: number) =>
    tag === 'B-person' && conceptsOf(said[at] ?? '').includes('festival') === festival;
  const festival = tags.findIndex(isPerson(true));
  const other = festival < 0 ? -1 : doubtfulTags.findIndex(isPerson(false));
  if (other < 0 || tags[festival + 1] === 'I-person' || tags[other] !== 'O') return tagging;
  return { ...tagging, tags: tags.map((tag, at) => (at === festival ? 'O' : at === other ? 'B-person' : tag)) };
}

/** The learner's own Wi-Fi password is in the vault. Settings is the place for sharing it. */
function withOwnPassword(tagging: Tagging, words: Word[], said: string[]): Tagging {
  const { wifiPassword = 0, showPassword = 0, ...rest } = tagging.intents;
  if (wifiPassword < LOST_CHANCE || !speaksOfOwn(words)) return tagging;
  const concepts = conceptsOf(said.join(' '));
  const isOwn = concepts.includes('password') && !concepts.includes('share');
  return isOwn ? { ...tagging, intents: { showPassword: showPassword + wifiPassword, ...rest } } : tagging;
}

/** What is to be read, and is called "this", is on the screen already. */
function withThisScreen(tagging: Tagging, words: Word[], said: string[]): Tagging {
  const chance = WAYS_OF_READING.reduce((sum, intent) => sum + (tagging.intents[intent] ?? 0), 0);
  const isHere = chance >= LOST_CHANCE && demonstrative.isIn(words) && conceptsOf(said.join(' ')).includes('read');
  return isHere ? { ...tagging, intents: { readScreen: chance } } : tagging;
}

/** A kind of music, such as a bhajan or a ghazal, is what to search for when nothing else was named. */
function withKindOfMusic(tagging: Tagging, words: Word[]): Tagging {
  if ((tagging.intents.watch ?? 0) < LOST_CHANCE || tagging.tags.includes('B-query')) return tagging;
  const kind = words.findIndex((word) => conceptsOf(word.text).includes('song') && !anyMusic.has(word));
  return { ...tagging, tags: tagging.tags.map((tag, at) => (at === kind && tag === 'O' ? 'B-query' : tag)) };
}

/** The model's reading, set right where the word tables know better. */
export async function taggingOf(words: Word[], interpreter: Interpreter): Promise<Tagging> {
  const said = words.map(({ text }) => text);
  const tagging = withKindOfMusic(await withFamiliarName(await interpreter(said), said, interpreter), words);
  return withThisScreen(withOwnPassword(withoutFestival(tagging, said), words, said), words, said);
}
