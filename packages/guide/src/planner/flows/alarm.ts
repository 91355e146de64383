import type { Control } from '../../screen/view.ts';
import { type ClockTime, clockTimeIn, type Phrase } from '../../text/index.ts';
import { timePhrase } from '../../understanding/index.ts';
import type { Scene } from '../reading/scene.ts';
import { approach, follow } from './menus.ts';
import {
  askFor,
  askWhich,
  cannot,
  DONE,
  exactly,
  goBack,
  listed,
  type Move,
  offer,
  PERHAPS_DONE,
  press,
  scroll,
} from './moves.ts';
import { setTime } from './time-picker.ts';

const SWITCH_CLASS = /Switch|CheckBox|CompoundButton/;
const TEXTS_BEFORE_A_SWITCH = 3;
/** Alarms for these hours are far more often in the morning. */
const MORNING_HOURS = { from: 3, to: 11 };

const WHEN: Phrase = {
  hi: 'अलार्म कितने बजे का लगाना है? बटन दबाकर बोलिए।',
  en: 'For what time? Hold the button and say it.',
};

function timeOf({ controls }: Scene, toggle: Control): ClockTime | null {
  const at = controls.indexOf(toggle);
  const before = controls
    .slice(Math.max(0, at - TEXTS_BEFORE_A_SWITCH), at)
    .reverse()
    .filter(({ role }) => role !== 'toggle');
  return [toggle, toggle.row, ...before].reduce<ClockTime | null>(
    (time, control) => time ?? clockTimeIn(control?.texts.join(' ') ?? ''),
    null,
  );
}

function isAt(shown: ClockTime | null, { hour, minute, isHalfKnown }: ClockTime): boolean {
  if (shown?.minute !== minute) return false;
  // A clock that writes no AM or PM counts to 24.
  return isHalfKnown ? shown.hour === hour : shown.hour % 12 === hour % 12;
}

/** An alarm's row only unfolds it, so its own switch is pointed at. */
function flip(toggle: Control): Move {
  const own = toggle.nodes.find(({ className }) => SWITCH_CLASS.test(className ?? ''));
  return exactly({ ...press(toggle), step: { kind: 'tap', targetId: own?.id ?? toggle.id } });
}

function whichHalf({ goal }: Scene, time: ClockTime): Move {
  const halves = [0, 12].map((offset) => ({ ...time, hour: (time.hour % 12) + offset, isHalfKnown: true }));
  if (time.hour < MORNING_HOURS.from || time.hour > MORNING_HOURS.to) halves.reverse();
  return askWhich(
    goal,
    { hi: 'कौन-सा समय?', en: 'Which time do you mean?' },
    halves.map((each) => [timePhrase(each), { time: each }]),
  );
}

function settled(scene: Scene, toggle: Control, time: ClockTime): Move {
  if (scene.trail.some(({ commit }) => commit)) return DONE;
  const { hi, en } = timePhrase(time);
  const [hindi, english] = toggle.checked ? ['चालू', 'on'] : ['बंद', 'off'];
  const said = cannot({ hi: `${hi} का अलार्म पहले से ${hindi} है।`, en: `The alarm for ${en} is already ${english}.` });
  return { ...said, controls: [toggle] };
}

function switchExisting(scene: Scene, wishId: string): Move[] {
  const { time, way } = scene.goal.slots;
  const wantsOn = way === 'on';
  const alarms = scene.controls.filter((control) => control.role === 'toggle' && timeOf(scene, control));
  const asked = alarms.filter((toggle) => !time || isAt(timeOf(scene, toggle), time));
  const open = asked.filter(({ checked }) => checked !== wantsOn);
  if (scene.trail.at(-1)?.commit && alarms.length > 0) return [time && open.length === 0 ? DONE : PERHAPS_DONE];
  if (open[0]) return open.length === 1 ? [flip(open[0])] : listed(offer(open));
  if (time && asked[0]) return [settled(scene, asked[0], time)];
  if (!time || alarms.length === 0) return follow(scene, wishId);
  const { hi, en } = timePhrase(time);
  return [scroll(scene) ?? cannot({ hi: `${hi} का कोई अलार्म नहीं मिला।`, en: `I found no alarm for ${en}.` })];
}

/** Sets an alarm for the goal's time, or switches one that is there. No other alarm is ever touched. */
export function alarm(scene: Scene, wishId: string): Move[] {
  if (wishId === 'alarmOff') return switchExisting(scene, wishId);
  const { findings, goal, trail } = scene;
  const { time } = goal.slots;
  const onPicker = setTime(scene, time?.isHalfKnown ? time : undefined);
  if (findings.isOnTrack || onPicker !== null) {
    if (!time) return [{ ...askFor('time', WHEN), isExact: findings.isOnTrack === true }];
    if (!time.isHalfKnown) return [whichHalf(scene, time)];
  }
  if (onPicker !== null) return listed(onPicker ?? goBack(scene));
  const toggle = time?.isHalfKnown
    ? scene.controls.find((control) => control.role === 'toggle' && isAt(timeOf(scene, control), time))
    : undefined;
  if (toggle && time) return [toggle.checked ? settled(scene, toggle, time) : flip(toggle)];
  return trail.at(-1)?.commit ? [PERHAPS_DONE] : approach(scene, wishId);
}
