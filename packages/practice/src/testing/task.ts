import type { Phrase } from '@phone-guide/guide';
import type { PracticePhone } from '../phone/phone.ts';
import { phoneEffects, without } from '../simulation/effects.ts';
import type { Purpose } from '../simulation/learner.ts';

/** A goal that is judged from the phone's own state, never from what the guide says. */
export interface Task extends Purpose {
  /** Exactly the lasting changes that it must make. */
  effects: string[];
  /** A wrong tap with this effect puts the goal out of reach. The guide must then say `told`, and stop. */
  spoiltBy?: { effect: string; told: Phrase };
  /** What the effects cannot tell, such as the app in front or the words that were sent. */
  alsoHolds?(phone: PracticePhone): boolean;
}

export const isAchieved = ({ effects, alsoHolds }: Task, phone: PracticePhone): boolean =>
  without(effects, phoneEffects(phone.world)).length === 0 && (alsoHolds?.(phone) ?? true);
