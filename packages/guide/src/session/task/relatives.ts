import { billKindOf } from '../../planner/index.ts';
import { type Goal, nameFit } from '../../understanding/index.ts';
import type { Recollection } from '../ports.ts';

/** A recharge for someone whose number family has sent. If two people fit, the guide asks as usual. */
export function withKnownNumber(goal: Goal, { relatives }: Recollection): Goal {
  const { person, number } = goal.slots;
  if (!person || number || billKindOf(goal) !== 'mobile_recharge') return goal;
  const [one, another] = relatives.filter(({ relation, name }) =>
    person.relation ? relation === person.relation : nameFit(person.said, name) === 'whole',
  );
  return one && !another ? { ...goal, slots: { ...goal.slots, number: one.number } } : goal;
}
