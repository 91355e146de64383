import type { Wish } from '../../knowledge/types.ts';
import type { Asked } from '../reading/wording.ts';
import type { Scene } from '../reading/scene.ts';
import { alarm } from './alarm.ts';
import { attach } from './attach.ts';
import { dial } from './dial.ts';
import { follow } from './menus.ts';
import type { Move } from './moves.ts';
import { read, withPerson, write } from './people.ts';
import { pick } from './pick.ts';
import { recharge } from './recharge.ts';
import { search } from './search.ts';
import { shop } from './shop.ts';

const FLOWS: Record<NonNullable<Wish['flow']>, (scene: Scene, wishId: string) => Move[]> = {
  person: withPerson,
  write,
  attach,
  read,
  search,
  shop,
  recharge,
  pick,
  dial,
  alarm,
};

/** The moves that bring a wish nearer from this screen. */
export const pursue = (scene: Scene, { id, wish }: Asked): Move[] => (wish.flow ? FLOWS[wish.flow] : follow)(scene, id);
