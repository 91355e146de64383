import type { Direction } from '@phone-guide/protocol';

/** Something to do with a finger. A scroll's direction is where the unseen content lies; a swipe's is the finger's. */
export type Action =
  | { kind: 'tap' | 'longPress'; targetId: string }
  | { kind: 'type'; targetId: string; text?: string }
  | { kind: 'scroll' | 'swipe'; direction: Direction; targetId?: string }
  /** A short drag inside one control: a slider's dot, or one notch of a wheel. The direction is the finger's. */
  | { kind: 'slide'; direction: Direction; targetId: string }
  | { kind: 'back' | 'home' }
  /** Two or three targets, of which the learner knows the right one. With `orAlike`, any of their kind will do. */
  | { kind: 'choose'; targetIds: string[]; orAlike?: boolean };
