import type { ScreenNode } from '../../screen/types.ts';
import type { Control } from '../../screen/view.ts';
import { type ClockTime, latinDigits } from '../../text/index.ts';
import { isPressable, type Scene, typedIn } from '../reading/scene.ts';
import { exactly, type Move, press, typeInto } from './moves.ts';

const FIGURE = /^\d{1,2}$/;
const MARKS_ON_A_FACE = 12;
const MINUTES_A_MARK = 5;

const textOf = ({ text, contentDesc }: ScreenNode): string =>
  latinDigits(text ?? contentDesc ?? '')
    .trim()
    .toLowerCase();
const figureOn = (control: Control | undefined): number =>
  control && FIGURE.test(textOf(control.node)) ? Number(textOf(control.node)) : Number.NaN;
const hourOn = ({ hour }: ClockTime, hasHalves: boolean): number => (hasHalves ? hour % 12 || 12 : hour);
const halfOf = ({ hour }: ClockTime): string => (hour < 12 ? 'am' : 'pm');

/** Turns one wheel a notch the shorter way round, by a tap on its neighbour or by typing where it allows that. */
function turn(scene: Scene, wheel: ScreenNode, wanted: string, size: number): Move | undefined {
  const cells = scene.view.screen.nodes.filter((node) => node.parentId === wheel.id && textOf(node));
  const middle = cells.find(({ editable, viewId }) => editable || viewId?.endsWith('input')) ?? cells[1];
  const current = middle && scene.view.controlOf.get(middle.id);
  if (!middle || !current) return undefined;
  const gap =
    size === 2
      ? Number(wanted === 'pm') - Number(textOf(middle) === 'pm')
      : (Number(wanted) - Number(textOf(middle)) + size) % size;
  if (gap === 0) return undefined;
  scene.findings.entered = textOf(middle);
  if (middle.editable && size > 2) return typeInto(current, wanted);
  const isOnward = gap > 0 && gap <= size / 2;
  const neighbour = scene.view.controlOf.get(cells[cells.indexOf(middle) + (isOnward ? 1 : -1)]?.id ?? '');
  if (neighbour && neighbour !== current && isPressable(neighbour)) return press(neighbour);
  return {
    step: { kind: 'slide', targetId: current.id, direction: isOnward ? 'up' : 'down' },
    fit: 1,
    controls: [current],
  };
}

function onWheels(scene: Scene, [hours, minutes, halves]: ScreenNode[], time: ClockTime): Move | undefined {
  return (
    (hours && turn(scene, hours, String(hourOn(time, halves !== undefined)), halves ? 12 : 24)) ??
    (minutes && turn(scene, minutes, String(time.minute), 60)) ??
    (halves && turn(scene, halves, halfOf(time), 2))
  );
}

/** The two figures above a dial, or the two fields that take their place, and then the dial's marks. */
function onDial(scene: Scene, [hours, minutes, ...marks]: Control[], time: ClockTime): Move | undefined {
  const halves = scene.controls.filter(({ node }) => /^(am|pm)$/.test(textOf(node)));
  const half = halves.find(({ node }) => textOf(node) === halfOf(time));
  const parts = [
    { shown: hours, wanted: hourOn(time, halves.length > 0), isMinutes: false },
    { shown: minutes, wanted: time.minute, isMinutes: true },
  ];
  const wrong = parts.find(({ shown, wanted }) => figureOn(shown) !== wanted);
  if (!wrong?.shown) return half && !half.checked && !half.selected ? press(half) : undefined;
  if (wrong.shown.role === 'field') return typeInto(wrong.shown, String(wrong.wanted));
  const toTyping = time.minute % MINUTES_A_MARK === 0 ? undefined : scene.find('typeTime');
  const showsMinutes = marks.some((mark) => figureOn(mark) > 24);
  const mark = showsMinutes === wrong.isMinutes ? marks.find((each) => figureOn(each) === wrong.wanted) : undefined;
  return press(toTyping ?? mark ?? wrong.shown);
}

/** The next step on a time picker, which is its OK once it shows the time. Null if the screen has no picker. */
export function setTime(scene: Scene, time: ClockTime | undefined): Move | null | undefined {
  const wheels = scene.view.screen.nodes.filter(({ className }) => className?.endsWith('NumberPicker'));
  const fields = scene.controls.filter((control) => control.role === 'field' && /^\d{0,2}$/.test(typedIn(control)));
  const figures = scene.controls.filter((control) => control.role !== 'field' && !Number.isNaN(figureOn(control)));
  const isDial = figures.length >= MARKS_ON_A_FACE + 2;
  if (wheels.length < 2 && fields.length !== 2 && !isDial) return null;
  if (!time) return undefined;
  const next = wheels.length >= 2 ? onWheels(scene, wheels, time) : onDial(scene, isDial ? figures : fields, time);
  const ok = scene.find('confirm') ?? scene.seek('saveThis');
  return next ? exactly(next) : ok && exactly(press(ok));
}
