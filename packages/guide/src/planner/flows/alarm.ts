import type { Control } from '../../screen/view.ts';
import { wantsOn } from '../reading/direction.ts';
import { says } from '../reading/wording.ts';
import type { Scene } from '../reading/scene.ts';
import { follow } from './menus.ts';
import { DONE, type Move, press } from './moves.ts';

const TIME = /(\d{1,2}):(\d\d)\s?(am|pm)?/i;
const SWITCH_CLASS = /Switch|CheckBox|CompoundButton/;
const MINUTES_IN_AN_HOUR = 60;

/** Whether a switch is that of an alarm at the goal's time: "6", "6 30" or साढ़े छह. */
function ringsAsAsked({ goal }: Scene, { texts, row }: Control): boolean {
  const [, hour, minute, half = ''] = TIME.exec([...texts, ...(row?.texts ?? [])].join(' ')) ?? [];
  const [hours = Number.NaN, minutes = (hours % 1) * MINUTES_IN_AN_HOUR] = goal.numbers;
  const isLate = says(goal, 'evening', 'night') || goal.words.some(({ text }) => text === 'pm');
  return Number(hour) === Math.floor(hours) && Number(minute) === minutes && (half.toLowerCase() === 'pm') === isLate;
}

/** An alarm's row only unfolds it, so its own switch is pointed at. */
function flip(toggle: Control): Move {
  const own = toggle.nodes.find(({ className }) => SWITCH_CLASS.test(className ?? ''));
  return { ...press(toggle), step: { kind: 'tap', targetId: own?.id ?? toggle.id } };
}

/** Switches the alarm that is already there for the goal's time, or else follows the wish. */
export function alarm(scene: Scene, wishId: string): Move[] {
  const { goal, input, controls } = scene;
  const isSwitching = wishId === 'alarmOff';
  const isNewWanted = !isSwitching && (!input.phone || says(goal, 'new', 'other'));
  const toggle = controls.find((control) => control.role === 'toggle' && ringsAsAsked(scene, control));
  if (!toggle || isNewWanted) return follow(scene, wishId);
  const wanted = !isSwitching || wantsOn(goal) === true;
  return [input.phone && toggle.checked === wanted ? DONE : flip(toggle)];
}
