export interface Point {
  x: number;
  y: number;
}

export interface Size {
  w: number;
  h: number;
}

export type Rect = Point & Size;

/** One node of the accessibility tree. Empty strings and false flags may be left out. */
export interface ScreenNode {
  id: string;
  parentId: string | null;
  text?: string;
  contentDesc?: string;
  hint?: string;
  viewId?: string;
  className?: string;
  clickable?: boolean;
  longClickable?: boolean;
  editable?: boolean;
  scrollable?: boolean;
  checked?: boolean;
  selected?: boolean;
  disabled?: boolean;
  password?: boolean;
  focused?: boolean;
  /** Null only in recordings that kept no geometry. */
  bounds: Rect | null;
}

/** A raw screen, parents before their children. It is never stored or sent. */
export interface Screen {
  packageName: string;
  size: Size | null;
  nodes: ScreenNode[];
  /** What other windows, such as a dialog, hide. */
  covered?: Rect[];
  keyboard?: Rect;
  /** The walk was cut short, so the unread part may ask for a secret. */
  truncated?: boolean;
}

export interface InstalledApp {
  packageName: string;
  label: string;
  /** Other names that it answers to. */
  aliases?: string[];
}
