import type { Phrase, Size } from '@phone-guide/guide';
import type { Icon } from '../kit/art.ts';
import type { Scroll, Widget } from '../kit/widget.ts';
import type { World } from './world.ts';

export type Page = (ui: Ui) => Widget;

export interface App {
  packageName: string;
  label: Phrase;
  /** The real apps that a learner will ask for in its place. */
  aliases?: string[];
  icon: Icon;
  colour: string;
  start: Page;
}

/** Each open page has its own values and scroll position. */
export interface PageControls {
  scroll: Scroll;
  /** The key of the field that has the keyboard. */
  focused: string | null;
  value(key: string): string;
  set(key: string, value: string): void;
  focus(key: string | null): void;
  /** `focus` names a field that opens with the keyboard up, and `values` are what it starts with. */
  open(page: Page, focus?: string, values?: Record<string, string>): void;
  /** Opens a page that gives way to the next after a while, if it is still in front. */
  openBriefly(page: Page, milliseconds: number, next: Page): void;
  sheet(page: Page): void;
  dialog(page: Page): void;
  /** Closes this page and any above it. */
  close(): void;
  /** Closes every page of the app but its first. */
  closeAll(): void;
  launch(app: App): void;
  toast(text: string): void;
}

/** What a page is built with. */
export interface Ui extends PageControls {
  world: World;
  size: Size;
  apps: App[];
  /** A label in the phone's language. Other wordings follow a bar ("Search|Find"), unfamiliar ones two, and the seed chooses. */
  t(en: string, hi: string): string;
  /** The rows in an order chosen by the seed, or as given without one. */
  shuffled<T>(name: string, rows: readonly T[]): T[];
  /** True on half of all seeded phones, and never without a seed. */
  varies(name: string): boolean;
  isUnfamiliar: boolean;
  time(): Date;
}
