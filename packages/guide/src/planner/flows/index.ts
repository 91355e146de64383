import { wishOf } from '../../knowledge/index.ts';
import type { Flow } from '../../knowledge/types.ts';
import type { Scene } from '../reading/scene.ts';
import { alarm } from './alarm.ts';
import { attach } from './attach.ts';
import { bill } from './bill.ts';
import { contact } from './contact.ts';
import { internet } from './internet.ts';
import { approach, follow, isElsewhere } from './menus.ts';
import { withMessage } from './messages.ts';
import type { Move } from './moves.ts';
import { call, read, withPerson, write } from './people.ts';
import { pick } from './pick.ts';
import { recharge } from './recharge.ts';
import { search } from './search.ts';
import { shop } from './shop.ts';

const RECIPES: Record<Flow, (scene: Scene, wishId: string) => Move[]> = {
  call,
  person: withPerson,
  write,
  attach,
  read,
  message: withMessage,
  contact,
  search,
  shop,
  recharge,
  bill,
  pick,
  alarm,
  internet,
};

/** Another kind of app's prices are no plans, and its form is no contact's. */
const OWN_APP_ONLY = ['recharge', 'bill', 'alarm', 'contact'];

/** The moves that bring a wish nearer from this screen. */
export function pursue(scene: Scene, wishId: string): Move[] {
  const { flow } = wishOf(wishId);
  if (OWN_APP_ONLY.includes(flow ?? '') && isElsewhere(scene, wishId))
    return approach(scene, wishId).filter(({ isBlind }) => !isBlind);
  return (flow ? RECIPES[flow] : follow)(scene, wishId);
}
