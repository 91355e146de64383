import type { Wish, Wishes, Words } from './types.ts';
import { ANYWHERE } from './wishes/anywhere.ts';
import { CALLING } from './wishes/calling.ts';
import { MESSAGING } from './wishes/messaging.ts';
import { PAYING } from './wishes/paying.ts';
import { PICTURES } from './wishes/pictures.ts';
import { SERVICES } from './wishes/services.ts';
import { SETTINGS } from './wishes/settings.ts';
import { SETTINGS_PAGES } from './wishes/settings-pages.ts';
import { SHOPPING } from './wishes/shopping.ts';
import { GETTING_APPS } from './wishes/store.ts';
import { TOOLS } from './wishes/tools.ts';
import { TRAVEL } from './wishes/travel.ts';
import { WATCHING } from './wishes/watching.ts';
import { ACTION_WORDS } from './words/actions.ts';
import { LIFE_WORDS, RELATION_WORDS } from './words/life.ts';
import { PHONE_WORDS } from './words/phone.ts';
import { QUALITY_WORDS } from './words/qualities.ts';

export const WORD_TABLES: readonly Words[] = [ACTION_WORDS, QUALITY_WORDS, PHONE_WORDS, RELATION_WORDS, LIFE_WORDS];

export const WISH_TABLES: readonly Wishes[] = [
  SETTINGS_PAGES,
  SETTINGS,
  MESSAGING,
  CALLING,
  WATCHING,
  PICTURES,
  SHOPPING,
  PAYING,
  GETTING_APPS,
  TRAVEL,
  TOOLS,
  ANYWHERE,
  SERVICES,
];

export const WISHES: Wishes = Object.assign({}, ...WISH_TABLES);

export const wishOf = (id: string): Wish => WISHES[id] ?? {};

/** The items of a field that is split by spaces. */
export const listOf = (field: string | undefined): string[] => (field ? field.split(' ') : []);
