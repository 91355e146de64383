import type { Phrase } from '../text/index.ts';

/**
 * Words that mean the same thing, by the English word that stands for them all. Entries are split by commas.
 * A Hindi entry is written once, in Devanagari, and also matches its romanised spellings. `भेज-` is a verb in all its
 * forms. In an entry of several words, a word may be another concept: `phone कर-` is also "फ़ोन करना".
 */
export type Words = Record<string, string>;

export type AppKind =
  | 'settings'
  | 'chat'
  | 'sms'
  | 'dialer'
  | 'contacts'
  | 'video'
  | 'music'
  | 'camera'
  | 'gallery'
  | 'clock'
  | 'maps'
  | 'store'
  | 'food'
  | 'grocery'
  | 'shopping'
  | 'recharge'
  | 'payment'
  | 'browser'
  | 'mail'
  | 'social'
  | 'files'
  | 'calendar'
  | 'cab'
  | 'train'
  | 'news'
  | 'calculator'
  | 'notes'
  | 'weather'
  | 'translate'
  | 'medicine'
  | 'documents'
  | 'government'
  | 'bank'
  | 'gas'
  | 'tv'
  | 'callerId';

export type Flow =
  | 'call'
  | 'person'
  | 'write'
  | 'attach'
  | 'read'
  | 'message'
  | 'contact'
  | 'search'
  | 'shop'
  | 'recharge'
  | 'bill'
  | 'pick'
  | 'alarm'
  | 'internet';

/** Something that people want, or a place in an app on the way to it. docs/planner.md has examples. */
export interface Wish {
  /** What the guide says back, as a verb phrase. The Hindi ends in ना. Its examples are in training/examples. */
  does?: Phrase;
  /** The name of its switch or level, for "turn … on" and "increase …". */
  thing?: Phrase;
  /** It is done to somebody, who is asked for if nobody was named. */
  needsPerson?: boolean;
  /** What its control reads, best first, split by commas. `=` asks for the whole label, and `#` marks a view id. */
  labels?: string;
  /** The wishes whose control leads to this one, split by spaces. */
  under?: string;
  /** The kinds of app that have it, best first, split by spaces. Left out, it can be in any app. */
  in?: string;
  /** The kind of app to start in when a person is named, if that is not the first of `in`. */
  withPersonIn?: AppKind;
  /** The wishes that follow its control, in order, split by spaces. */
  next?: string;
  /** What finishes it: being in the app, the tap itself, a moved slider, or a switch in the wanted position. */
  end?: 'app' | 'tap' | 'slider' | 'switch';
  /** How its control is used, if not by a tap. `back` and `scroll` need no control. */
  how?: 'longPress' | 'back' | 'scroll' | 'scrollUp';
  /** Where it lies when it is not in sight: on the app's first page, further down this page, or in the quick settings. */
  lies?: 'firstPage' | 'further' | 'shade';
  /** A menu that could hold anything, so it is a weak lead. */
  vague?: boolean;
  /** The kind of task that it is, when that takes more than following labels. */
  flow?: Flow;
}

export type Wishes = Record<string, Wish>;
