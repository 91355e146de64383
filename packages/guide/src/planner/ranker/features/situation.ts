import { KIND, LEADS_AWAY, WISH } from '../lexicon.ts';
import type { RankedScreen } from '../scene.ts';
import type { Task } from '../task.ts';
import { type Features, has, UNKNOWN } from './types.ts';

/** What is the same for every control of a screen. */
export function situationOf(task: Task, scene: RankedScreen): Features {
  const { weightOf, all, open, untouched, past, wishes, openWishes } = task;
  const last = past.at(-1);
  const lastKinds = last?.action === 'tap' ? last.sense.kinds : 0;
  return {
    steps: past.length,
    goalWeight: weightOf(all),
    openWeight: weightOf(open),
    untouchedShare: weightOf(untouched) / (weightOf(all) || 1),
    openOffered: weightOf(open & scene.offered),
    openUnseen: weightOf(untouched & ~scene.offered & ~scene.written),
    untypedValues: task.untyped.length,
    untypedExact: task.untyped.filter((value) => value.isExact).length,
    justTyped: +(last?.action === 'type'),
    justScrolled: +(last?.action === 'scroll'),
    justConfirmed: has(lastKinds, KIND.confirm),
    justOpenedMenu: has(lastKinds, LEADS_AWAY),
    justSearched: has(last?.sense.kinds ?? 0, KIND.search),
    justAdded: has(lastKinds, KIND.add | KIND.edit),
    lastMatched: last ? weightOf(last.sense.same) : UNKNOWN,
    wantsSearch: has(openWishes, WISH.search),
    wantsAdd: has(openWishes, WISH.add),
    wantsChange: has(openWishes, WISH.remove | WISH.edit),
    wantsSetting: has(wishes, WISH.adjust | WISH.learn),
    wantsPick: has(task.verbWishes, WISH.pick),
    wantsWrite: has(task.verbWishes, WISH.write),
    wantsLook: has(task.verbWishes, WISH.look),
    clauses: task.clauses.length,
    isDialog: +scene.isDialog,
    controls: scene.candidates.length,
    openFields: scene.openFields,
    hasConfirm: has(scene.kinds, KIND.confirm),
  };
}
