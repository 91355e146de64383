import { type Display, latinDigits, type Point, type Rect, type Screen, type Size } from '@phone-guide/guide';
import type { Direction, Language } from '@phone-guide/protocol';
import { computed, makeAutoObservable, observableRef } from 'mobx';
import { incomingCall } from '../apps/chat/calls.ts';
import { APPS, type AppName } from '../apps/index.ts';
import { launcher, recents } from '../apps/launcher.ts';
import { recordedApp } from '../apps/recorded.ts';
import { shade } from '../apps/shade.ts';
import { layOut } from '../kit/layout.ts';
import { WHITE } from '../kit/parts.ts';
import { closest, focusedIn, hit, nodesOf, type Placed, placeAll, slideTo } from '../kit/tree.ts';
import type { Box, Field, Widget } from '../kit/widget.ts';
import { NAVIGATION_BAR_DP, navigationBar, STATUS_BAR_DP, statusBar } from './bars.ts';
import { frameOf } from './frame.ts';
import { DICTATION, keyboard, type Script } from './keyboard.ts';
import type { App, Ui } from './ui.ts';
import { diceFor, reword, shuffle, type Variation } from './variation.ts';
import { type Clock, type Entry, Windows } from './windows.ts';
import {
  FONT_SCALES,
  freshWorld,
  type PaymentOutcome,
  type PhoneSettings,
  type PhoneSetUp,
  type World,
} from './world.ts';

export interface PhoneOptions extends Variation {
  clock: Clock;
  language?: Language;
  navigation?: PhoneSettings['navigation'];
  drawer?: boolean;
  size?: Size;
  /** How every UPI payment ends. */
  payments?: PaymentOutcome;
}

/** A pretend Android phone. One tree of widgets gives both what is drawn and what the guide reads. */
export class PracticePhone {
  world: World;
  size: Size;
  /** The words that the keyboard offers. */
  suggestion: string | undefined = undefined;
  /** The latest tap that a view took. A new object each time. */
  lastTap: { bounds: Rect } | null = null;
  readonly clock: Clock;
  private readonly variation: Variation;
  private windows: Windows;
  private script: Script = 'latin';
  private recording: { app: App; fitted: Screen } | null = null;

  constructor({
    clock,
    language = 'en',
    navigation = 'buttons',
    drawer = true,
    size = { w: 360, h: 720 },
    seed,
    unfamiliar,
    payments = 'successful',
  }: PhoneOptions) {
    this.clock = clock;
    this.variation = { seed, unfamiliar };
    this.size = size;
    this.windows = new Windows(clock, seed);
    this.world = freshWorld({ language, navigation, drawer }, payments);
    makeAutoObservable<this, 'windows' | 'recording' | 'uiFor'>(
      this,
      {
        clock: false,
        uiFor: false,
        size: observableRef,
        lastTap: observableRef,
        windows: observableRef,
        recording: observableRef,
        frame: computed({ keepAlive: true }),
        placed: computed({ keepAlive: true }),
      },
      { autoBind: true },
    );
  }

  get app(): App {
    return this.windows.top.app;
  }

  get isHome(): boolean {
    return this.windows.below.length === 0;
  }

  get display(): Display {
    const { navigation } = this.world.settings;
    return { size: this.size, insets: { top: STATUS_BAR_DP, bottom: NAVIGATION_BAR_DP[navigation] }, navigation };
  }

  /** The whole display, laid out. */
  get frame(): Box {
    const { settings } = this.world;
    const [base, ...over] = this.windows.inSight;
    const scene = base?.page(this.uiFor(base)) ?? {};
    const layers = over.map((entry) => ({
      kind: entry.kind === 'sheet' ? ('sheet' as const) : ('dialog' as const),
      scene: entry.page(this.uiFor(entry)),
      dismiss: this.back,
    }));
    const field = focusedIn(layers.at(-1)?.scene ?? scene);
    const ground = scene.backdrop ? undefined : (scene.fill ?? WHITE);
    const keys = {
      back: this.back,
      home: this.home,
      recents: () => this.windows.push(launcher, recents(this.windows.visited)),
    };
    const bars = [
      statusBar(settings, this.clock.now(), scene.statusFill ?? ground),
      navigationBar(settings.navigation, ground, keys),
    ];
    const { insets } = this.display;
    const root = frameOf({
      scene,
      layers,
      insets,
      bars,
      toast: this.windows.toast,
      keyboard: field && !field.hasOwnKeys ? this.keyboardFor(field) : undefined,
    });
    return layOut(root, this.size.w, this.size.h, FONT_SCALES[settings.levels.font] ?? 1);
  }

  /** Every box in sight, where it is now. */
  get placed(): Placed[] {
    return placeAll(this.frame);
  }

  /** The field that has the keyboard. */
  get field(): Field | undefined {
    return this.placed.find(({ box }) => box.widget.field?.focused)?.box.widget.field;
  }

  /** What an accessibility service would read. */
  get screen(): Screen {
    const { packageName } = this.app;
    if (this.recording?.app === this.app) return this.recording.fitted;
    const keyboardRect = this.find('keyboard');
    const nodes = nodesOf(this.placed, packageName);
    return { packageName, size: this.size, nodes, ...(keyboardRect && { keyboard: keyboardRect }) };
  }

  /** Where the topmost view with this view id, text or description is. */
  find(name: string): Rect | undefined {
    const isNamed = ({ box: { widget } }: Placed): boolean => [widget.id, widget.text, widget.desc].includes(name);
    return this.placed.filter(isNamed).at(-1)?.rect;
  }

  /** What a field of the page in front holds. A password's text is in no tree. */
  typedIn(key: string): string {
    return this.windows.top.values.get(key) ?? '';
  }

  tap(point: Point): void {
    if (
      !slideTo(
        hit(this.placed, point, (widget) => widget.onSlide),
        point,
      )
    )
      this.touch(point, 'onTap');
  }

  longPress(point: Point): void {
    this.touch(point, hit(this.placed, point, (widget) => widget.onLongPress) ? 'onLongPress' : 'onTap');
  }

  /** Moves the list under a point; a positive distance shows what lies below. False if it is at its end. */
  scroll(point: Point, distance: number): boolean {
    const box = hit(this.placed, point, (widget) => widget.scroll)?.box;
    const scroll = box?.widget.scroll;
    if (!box || !scroll) return false;
    const before = Math.min(scroll.offset, box.overflow);
    scroll.offset = Math.max(0, Math.min(box.overflow, before + (box.widget.fromEnd ? -distance : distance)));
    return scroll.offset !== before;
  }

  swipe(point: Point, direction: Direction): void {
    hit(this.placed, point, (widget) => widget.onSwipe)?.box.widget.onSwipe?.(direction);
  }

  /** Replaces the text of the field that has the keyboard. */
  setText(text: string): void {
    const { field } = this;
    if (!field) return;
    const allowed = field.keys === 'digits' ? latinDigits(text).replace(/\D/g, '') : text;
    this.windows.top.values.set(field.key, allowed.slice(0, field.maxLength));
  }

  /** The keyboard's action key. */
  submit(): void {
    const onSubmit = this.field?.onSubmit;
    if (onSubmit) onSubmit();
    else this.windows.focus(null);
  }

  back(): void {
    if (this.field && !this.field.hasOwnKeys) this.windows.focus(null);
    else this.windows.keep(this.windows.below.length);
  }

  home(): void {
    if (this.isHome) this.windows.top.values.clear();
    this.windows.keep(1);
  }

  openShade(): void {
    if (this.app !== shade) this.windows.push(shade, shade.start);
  }

  /** Puts an app in front, as its icon would. */
  launch(name: AppName): void {
    this.windows.start(APPS[name]);
  }

  /** The daughter rings with a video call. */
  ring(): void {
    this.windows.push(APPS.chat, incomingCall);
  }

  /** Shows a recorded screen in place of an app, fitted to this display. */
  showRecording(screen: Screen): void {
    this.recording = recordedApp(screen, this.display);
    const { app } = this.recording;
    this.windows.keep(1);
    this.windows.push(app, app.start);
  }

  configure(settings: Partial<PhoneSetUp>): void {
    Object.assign(this.world.settings, settings);
  }

  resize(size: Size): void {
    if (size.w !== this.size.w || size.h !== this.size.h) this.size = size;
  }

  suggest(words: string | undefined): void {
    if (words && words !== this.suggestion) this.script = /[ऀ-ॿ]/.test(words) ? 'devanagari' : 'latin';
    this.suggestion = words;
  }

  /** Undoes all that the learner has done, and keeps the kind of phone. */
  reset(): void {
    const { language, navigation, drawer } = this.world.settings;
    this.world = freshWorld({ language, navigation, drawer }, this.world.payments);
    this.windows = new Windows(this.clock, this.variation.seed);
  }

  private touch(point: Point, handler: 'onTap' | 'onLongPress'): void {
    const target = hit(this.placed, point, (widget) => widget[handler]);
    if (!target) return;
    // Android reports no taps on the keyboard, the system bars or the shadow round a dialog.
    if (closest(target, (widget) => widget.window)) this.lastTap = { bounds: target.rect };
    target.box.widget[handler]?.();
  }

  private keyboardFor(field: Field): Widget {
    const { suggestion, script, setText, submit } = this;
    const setScript = (next: Script): void => {
      this.script = next;
    };
    const dictate = (): void => {
      if (suggestion) setText(suggestion);
      this.windows.showToast(DICTATION[this.world.settings.language]);
    };
    return keyboard({ field, script, suggestion, setText, setScript, submit, dictate });
  }

  private uiFor(entry: Entry): Ui {
    const { seed, unfamiliar = false } = this.variation;
    return {
      ...this.windows.controlsOf(entry),
      world: this.world,
      size: this.size,
      apps: Object.values(APPS),
      t: (en, hi) => reword(this.world.settings.language === 'hi' ? hi : en, this.variation),
      shuffled: (name, rows) => shuffle(rows, name, seed),
      varies: (name) => seed !== undefined && diceFor(seed, name)(2) === 1,
      isUnfamiliar: seed !== undefined && unfamiliar,
      time: () => this.clock.now(),
    };
  }
}
