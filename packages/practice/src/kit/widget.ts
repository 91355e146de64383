import type { Direction } from '@phone-guide/protocol';
import type { Icon, Picture } from './art.ts';

export type Align = 'start' | 'centre' | 'end';

/** How far a list has been scrolled, in dp. It is observable apart from the layout, so scrolling lays nothing out. */
export interface Scroll {
  offset: number;
}

export interface Field {
  key: string;
  hint: string;
  value: string;
  focused: boolean;
  keys: 'letters' | 'digits';
  maxLength: number;
  /** The page draws its keys, so no keyboard comes up. */
  hasOwnKeys?: boolean;
  /** What the keyboard's action key does. */
  onSubmit?: () => void;
}

interface Geometry {
  /** Children go across, not down. */
  row?: boolean;
  w?: number;
  h?: number;
  minH?: number;
  /** A share of the room that its siblings leave. */
  flex?: number;
  /** All round, or down and across. */
  pad?: number | [number, number];
  gap?: number;
  /** Across the flow. Unset, a column stretches its children and a row centres them. */
  align?: Align;
  justify?: Align;
  /** Takes it out of the flow and fixes it to its parent's edges. */
  pin?: { left?: number; right?: number; top?: number; bottom?: number };
  scroll?: Scroll;
  /** The list starts at its end, as a chat does. */
  fromEnd?: boolean;
}

interface Paint {
  fill?: string;
  radius?: number;
  border?: string;
  raised?: boolean;
  colour?: string;
  text?: string;
  /** Of the text or the icon. */
  size?: number;
  bold?: boolean;
  centred?: boolean;
  maxLines?: number;
  /** The font size setting leaves it alone. */
  unscaled?: boolean;
  icon?: Icon;
  picture?: Picture;
  toggle?: 'switch' | 'radio';
}

interface Behaviour {
  /** The view id, without its package. */
  id?: string;
  desc?: string;
  className?: string;
  checked?: boolean;
  selected?: boolean;
  password?: boolean;
  field?: Field;
  /** The root of a window. Only the topmost window is read. */
  window?: boolean;
  onTap?: () => void;
  onLongPress?: () => void;
  /** The end of a long-press. It is called off if the finger has slid away. */
  onRelease?: (isCalledOff: boolean) => void;
  /** A finger is this far along it, from 0 to 1. */
  onSlide?: (share: number) => void;
  /** Turns by one row for each `rowHeight` that a finger moves. Upwards is positive. */
  wheel?: { rowHeight: number; turn(rows: number): void };
  /** The direction is the finger's. */
  onSwipe?: (direction: Direction) => void;
}

/** What a page's root asks of the system. */
interface Window {
  /** The status bar's colour, where it is not the page's. */
  statusFill?: string;
  /** Drawn behind the page and both system bars. */
  backdrop?: Picture;
  /** The page shrinks for the keyboard. Otherwise the keyboard covers its lower part. */
  resizes?: boolean;
}

/** One view: where it goes, how it looks, and what an accessibility service is told about it. */
export interface Widget extends Geometry, Paint, Behaviour, Window {
  children?: Child[];
}

export type Child = Widget | false | undefined;

/** A widget that has been given its place, relative to its parent and before any scrolling. */
export interface Box {
  widget: Widget;
  x: number;
  y: number;
  w: number;
  h: number;
  /** How far its content can scroll. */
  overflow: number;
  fontSize: number;
  lines: number;
  children: Box[];
}
