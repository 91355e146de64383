import { centreOf } from './geometry.ts';
import type { Control, View } from './view.ts';

/** Clock times, timers, percentages, transfer sizes and ages: they change while the screen stays the same. */
const TICKING =
  /[\d०-९]{1,3}(?::[\d०-९]{2}){1,2}(?:\.\d+)?(?:\s?[ap]\.?m\b)?|[\d०-९][\d०-९.]{0,8}\s?(?:%|(?:[kmg]b|s|secs?|seconds?|mins?|minutes?|hours?)\b|सेकंड|मिनट|घंट[ेा])/gi;
const PROGRESS_CLASS = /ProgressBar$|Chronometer$|TextClock$/;
const SLIDER_CLASS = /SeekBar$|Slider$/;
const PLAYBACK = /\d:\d\d|\b(?:minutes?|seconds?|progress|playback|player|position|seek(?! ?bar))\b|मिनट|सेकंड/i;
const PAUSE = /^(?:pause|रोकें)(?:\s|$)/i;
const PICKER = /(?:time|number)_?picker|time_?header|[/_](?:hours?|minutes?)(?:_|$)/i;
const CLOCK_TIME = /[\d०-९]{1,2}:[\d०-९]{2}(?![:\d])(?:\s?[ap]\.?m\b)?/gi;
/** An alarm's switch is within this many controls of its time. */
const SWITCH_REACH = 3;

const steady = (text: string): string => text.replace(TICKING, '#');

function stateOf({ role, node, checked, selected }: Control): string {
  const typed = role === 'field' && !node.password ? (node.text ?? '') : '';
  return `${checked ? 'c' : ''}${selected ? 's' : ''}${node.disabled ? 'd' : ''}${typed}`;
}

/** The figures in a control that look like a clock or a progress, but that only the learner changes. */
function chosenFigures({ controls }: View, index: number, isPlaying: boolean): string {
  const { nodes, texts, inList, role } = controls[index] as Control;
  const said = texts.join('|');
  const slider = nodes.find(({ className }) => SLIDER_CLASS.test(className ?? ''));
  if (slider) {
    const movesItself = isPlaying || PLAYBACK.test(`${said} ${slider.viewId?.split('/')[1]?.replaceAll('_', ' ')}`);
    return movesItself ? '' : said;
  }
  if (!/[\d०-९]/.test(said)) return '';
  if (nodes.some(({ className, viewId }) => PICKER.test(`${className} ${viewId}`))) return said;
  const near = inList ? controls.slice(Math.max(0, index - SWITCH_REACH), index + SWITCH_REACH + 1) : [];
  const isAlarm = role === 'toggle' || (!isPlaying && near.some((other) => other.role === 'toggle'));
  return isAlarm ? (said.match(CLOCK_TIME)?.join() ?? '') : '';
}

/** FNV-1a. */
function hash(text: string): string {
  let value = 0x811c9dc5;
  for (let i = 0; i < text.length; i++) value = Math.imul(value ^ text.charCodeAt(i), 0x01000193);
  return (value >>> 0).toString(36);
}

const keys = new WeakMap<View, string>();

/** A fingerprint of what a screen says and of its state. Places, clocks, timers and progress do not count. */
export function screenKey(view: View): string {
  let key = keys.get(view);
  if (key) return key;
  const lines = [view.screen.packageName];
  const states: string[] = [];
  const isPlaying = view.controls.some(({ label }) => PAUSE.test(label));
  for (const [index, control] of view.controls.entries()) {
    if (PROGRESS_CLASS.test(control.node.className ?? '')) continue;
    // A slider's value is a part of its state, if of anything.
    const said = SLIDER_CLASS.test(control.node.className ?? '') ? '' : control.texts.join('|');
    lines.push(`${control.role[0]}${said || (control.node.viewId ?? '')}`);
    states.push(stateOf(control) + chosenFigures(view, index, isPlaying));
  }
  key = hash(steady(lines.join('\n')) + states.join('\n'));
  keys.set(view, key);
  return key;
}

function distance(a: Control, b: Control): number {
  if (!a.bounds || !b.bounds) return a.id === b.id ? 0 : 1;
  const from = centreOf(a.bounds);
  const to = centreOf(b.bounds);
  return Math.hypot(from.x - to.x, from.y - to.y);
}

/** The same thing on a later read of the screen, where ids and places may differ. It may be hidden by now. */
export function findAgain(control: Control, view: View): Control | null {
  const { role, node, row, texts } = control;
  const label = steady(control.label);
  const rowLabel = steady(row?.label ?? '');
  const alike = view.controls.filter(
    (other) =>
      other.role === role &&
      other.node.viewId === node.viewId &&
      (label !== '' || other.node.className === node.className) &&
      // A field may drop its hint once it is typed in.
      (steady(other.label) === label || (role === 'field' && Boolean(node.viewId) && !(label && other.label))) &&
      steady(other.row?.label ?? '') === rowLabel,
  );
  const named = alike.filter((other) => other.label === control.label);
  const exact = named.filter((other) => other.texts.join() === texts.join());
  // Where several differ only in their numbers, as alarms do, the numbers are their names.
  const ticked = alike.length === 1 ? alike : [];
  const matches = [exact, named, ticked].find((found) => found.length > 0) ?? [];
  return matches.reduce<Control | null>(
    (best, other) => (best && distance(control, best) <= distance(control, other) ? best : other),
    null,
  );
}
