import type { Cancel, Point, Rect } from '@phone-guide/guide';
import type { Direction } from '@phone-guide/protocol';
import { makeAutoObservable, observableRef } from 'mobx';
import { hit, type Placed, slideTo } from '../kit/tree.ts';
import type { PracticePhone } from './phone.ts';

/** A shaky thumb may wander this far and still tap. */
const SLOP_DP = 14;
const SWIPE_DP = 40;
const EDGE_DP = 24;
const CALL_OFF_DP = 70;
export const LONG_PRESS_MS = 600;

interface Touch {
  start: Point;
  last: Point;
  state: 'still' | 'moving' | 'scrolled' | 'held';
  /** The slider or wheel that the finger came down on. */
  handle: Placed | undefined;
  rowsTurned: number;
  release?: ((isCalledOff: boolean) => void) | undefined;
  cancelHold: Cancel;
}

function directionOf(from: Point, to: Point): Direction {
  const across = to.x - from.x;
  const down = to.y - from.y;
  if (Math.abs(across) > Math.abs(down)) return across > 0 ? 'right' : 'left';
  return down > 0 ? 'down' : 'up';
}

const distance = (from: Point, to: Point): number => Math.hypot(to.x - from.x, to.y - from.y);

/** Moves the slider or wheel under a stroke, if the stroke goes its way. */
function dragHandle(touch: Touch, point: Point, isVertical: boolean): boolean {
  const { handle } = touch;
  const wheel = handle?.box.widget.wheel;
  if (wheel && isVertical) {
    const rows = Math.round((touch.start.y - point.y) / wheel.rowHeight);
    wheel.turn(rows - touch.rowsTurned);
    touch.rowsTurned = rows;
    return true;
  }
  return !isVertical && slideTo(handle, point);
}

/** Turns a finger or a mouse into the phone's taps, long-presses, scrolls, swipes and system gestures. */
export class Finger {
  /** The view that is held down, to be drawn darker. */
  pressed: (Rect & { radius: number }) | null = null;
  private touch: Touch | null = null;
  private readonly phone: PracticePhone;

  constructor(phone: PracticePhone) {
    this.phone = phone;
    makeAutoObservable<this, 'touch' | 'phone'>(
      this,
      { pressed: observableRef, touch: false, phone: false },
      { autoBind: true },
    );
  }

  down(point: Point): void {
    this.cancel();
    const target = hit(this.phone.placed, point, (widget) => widget.onTap);
    const isWhole = target?.rect.h === this.phone.size.h;
    this.pressed = target && !isWhole ? { ...target.rect, radius: target.box.widget.radius ?? 0 } : null;
    this.touch = {
      start: point,
      last: point,
      state: 'still',
      handle: hit(this.phone.placed, point, (widget) => widget.onSlide ?? widget.wheel),
      rowsTurned: 0,
      cancelHold: this.phone.clock.after(LONG_PRESS_MS, this.hold),
    };
  }

  move(point: Point): void {
    const { touch } = this;
    if (!touch) return;
    if (touch.state === 'held') {
      touch.last = point;
      return;
    }
    if (touch.state === 'still') {
      if (distance(touch.start, point) <= SLOP_DP) return;
      touch.state = 'moving';
      touch.cancelHold();
      this.pressed = null;
    }
    const direction = directionOf(touch.start, point);
    const isVertical = direction === 'up' || direction === 'down';
    const hasMovedView =
      !this.systemGesture(touch.start, direction) &&
      (dragHandle(touch, point, isVertical) || (isVertical && this.phone.scroll(touch.start, touch.last.y - point.y)));
    if (hasMovedView) touch.state = 'scrolled';
    touch.last = point;
  }

  up(): void {
    const { touch } = this;
    this.lift(touch !== null && distance(touch.start, touch.last) > CALL_OFF_DP);
    if (touch?.state === 'still') this.phone.tap(touch.start);
    if (touch?.state !== 'moving' || distance(touch.start, touch.last) < SWIPE_DP) return;
    const direction = directionOf(touch.start, touch.last);
    const gesture = this.systemGesture(touch.start, direction);
    if (gesture) gesture();
    else this.phone.swipe(touch.start, direction);
  }

  cancel(): void {
    this.lift(true);
  }

  /** A whole stroke at once. */
  drag(from: Point, to: Point): void {
    this.down(from);
    this.move(to);
    this.up();
  }

  private lift(isCalledOff: boolean): void {
    this.touch?.cancelHold();
    this.touch?.release?.(isCalledOff);
    this.touch = null;
    this.pressed = null;
  }

  /** As on Android, a slow press on something with no long-press of its own is still a tap. */
  private hold(): void {
    const { touch } = this;
    const target = touch && hit(this.phone.placed, touch.start, (widget) => widget.onLongPress);
    if (!target) return;
    touch.state = 'held';
    touch.release = target.box.widget.onRelease;
    this.pressed = null;
    this.phone.longPress(touch.start);
  }

  private systemGesture(start: Point, direction: Direction): (() => void) | undefined {
    const { size, insets, navigation } = this.phone.display;
    if (direction === 'down' && start.y <= insets.top) return this.phone.openShade;
    if (navigation === 'buttons') return undefined;
    if (direction === 'up' && start.y >= size.h - EDGE_DP) return this.phone.home;
    const fromSide = direction === 'right' ? start.x <= EDGE_DP : direction === 'left' && start.x >= size.w - EDGE_DP;
    return fromSide ? this.phone.back : undefined;
  }
}
