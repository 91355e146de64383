import {
  type Cloud,
  centreOf,
  contains,
  type Exit,
  GuideSession,
  type Memory,
  overlaps,
  type Point,
  type Rect,
  TransientMemory,
} from '@phone-guide/guide';
import { interpreter } from '@phone-guide/interpreter/node';
import type { Language } from '@phone-guide/protocol';
import { PracticeDevice, SETTLE_MS } from '../phone/device.ts';
import { Finger } from '../phone/finger.ts';
import { type PhoneOptions, PracticePhone } from '../phone/phone.ts';
import { SimulatedClock } from './clock.ts';
import type { Body, Glance } from './learner.ts';

/** Long enough for the screen to settle and for the guide to answer. */
const REACTION_MS = 20 * SETTLE_MS;
/** Long enough for the guide to count a tap that changed nothing. */
const PATIENCE_MS = 3500;
/** Longer than the guide's deadline for a step. */
export const LONGEST_WAIT_MS = 30_000;
/** Long enough to say a few words into a voice note. */
const HOLD_MS = 2000;
/** Long enough for any chain of promises in the engine to run out. */
const FLUSH_TURNS = 40;
const START = new Date(2027, 0, 6, 10);

const NO_MODEL: Cloud = {
  isAvailable: () => false,
  plan: async () => ({ kind: 'unavailable' }),
  understand: async () => null,
};

export interface RigOptions extends Omit<PhoneOptions, 'clock'> {
  /** The language of the learner and the guide. `language` is the phone's. */
  speaks?: Language;
  cloud?: Cloud;
  isSatisfied?(phone: PracticePhone): boolean | Promise<boolean>;
}

/** The real guide on the headless phone, on a manual clock. */
export class PracticeRig implements Body {
  readonly clock = new SimulatedClock(START, () => this.settle());
  readonly memory: Memory = new TransientMemory();
  readonly phone: PracticePhone;
  readonly device: PracticeDevice;
  readonly session: GuideSession;
  readonly spoken: string[] = [];
  readonly exits: Exit[] = [];
  /** Each instruction, and what the learner then did. */
  readonly trace: string[] = [];
  private readonly options: RigOptions;

  constructor(options: RigOptions = {}) {
    const { speaks: language = 'en', cloud = NO_MODEL } = options;
    this.options = options;
    this.phone = new PracticePhone({ ...options, clock: this.clock });
    this.device = new PracticeDevice(this.phone, {
      speak: (text) => {
        this.spoken.push(text);
        this.trace.push(`guide: ${text}`);
      },
      hush: () => {},
      listen: () => ({ finish: async () => ({ kind: 'nothing' }), cancel: () => {} }),
      isOnline: () => true,
    });
    this.session = new GuideSession({
      device: this.device,
      interpreter,
      cloud,
      memory: this.memory,
      settings: () => ({ language, scamWarnings: true, keepHistory: true, offerLessHelp: true, familyPhone: null }),
      exit: (exit) => this.exits.push(exit),
    });
  }

  async say(words: string): Promise<void> {
    await this.act(`says "${words}"`, () => this.session.say(words));
  }

  async glance(): Promise<Glance> {
    const { rings, gesture, bubble } = this.device.overlay;
    const buttons = [...(bubble?.buttons ?? []), ...(bubble?.controls ?? [])];
    return {
      rings: rings.map(({ rect }) => rect),
      gesture,
      tone: bubble?.tone,
      text: bubble?.text ?? '',
      words: bubble?.words,
      buttonIds: buttons.map(({ id }) => id),
      buttonLabels: buttons.map(({ label }) => label),
    };
  }

  async read(rect: Rect): Promise<string> {
    const inside = this.phone.screen.nodes.filter(({ bounds }) => bounds && contains(rect, centreOf(bounds)));
    const line = { ...rect, x: 0, w: this.phone.size.w };
    const isAdd = inside.some(({ viewId }) => viewId?.endsWith('add_button'));
    const nodes = isAdd ? this.phone.screen.nodes.filter(({ bounds }) => bounds && overlaps(line, bounds)) : inside;
    return nodes.flatMap(({ text, contentDesc }) => text ?? contentDesc ?? []).join(' ');
  }

  async find(id: string): Promise<Rect | undefined> {
    return this.phone.find(id);
  }

  async tap(point: Point): Promise<void> {
    const under = this.phone.screen.nodes
      .filter(({ bounds, clickable }) => clickable && bounds && contains(bounds, point))
      .at(-1);
    const label = under?.bounds ? await this.read(under.bounds) : `(${Math.round(point.x)}, ${Math.round(point.y)})`;
    const said = this.spoken.length;
    await this.act(`taps ${label.slice(0, 50) || under?.viewId}`, () => this.phone.tap(point));
    if (said === this.spoken.length && !this.phone.field) await this.clock.advance(PATIENCE_MS);
  }

  async longPress(point: Point): Promise<void> {
    const finger = new Finger(this.phone);
    await this.act('presses and holds', () => finger.down(point), HOLD_MS);
    await this.act('lets go', () => finger.up());
  }

  async drag(from: Point, to: Point): Promise<boolean> {
    const before = JSON.stringify(this.phone.screen);
    await this.act(`drags by ${Math.round(to.x - from.x)}, ${Math.round(to.y - from.y)}`, () =>
      new Finger(this.phone).drag(from, to),
    );
    return JSON.stringify(this.phone.screen) !== before;
  }

  async type(text: string): Promise<void> {
    await this.act(`types "${text}"`, () => this.phone.setText(text));
  }

  async back(): Promise<void> {
    await this.act('presses Back', () => this.phone.back());
  }

  async press(buttonId: string): Promise<void> {
    await this.act(`presses [${buttonId}]`, () => this.device.control({ type: 'press', buttonId }));
  }

  async add(words: string): Promise<void> {
    await this.act('taps the chip', () => this.device.control({ type: 'chipTapped' }));
    await this.say(words);
  }

  /** Lets time pass until the overlay changes. False if it does not. */
  async waitForGuide(): Promise<boolean> {
    const before = this.device.overlay;
    for (let waited = 0; waited < LONGEST_WAIT_MS && this.device.overlay === before; waited += REACTION_MS)
      await this.clock.advance(REACTION_MS);
    return this.device.overlay !== before;
  }

  async isSatisfied(): Promise<boolean> {
    return this.options.isSatisfied?.(this.phone) ?? false;
  }

  private async settle(): Promise<void> {
    await this.session.idle();
    for (let turn = 0; turn < FLUSH_TURNS; turn++) await undefined;
    await this.session.idle();
  }

  private async act(what: string, action: () => void, milliseconds = REACTION_MS): Promise<void> {
    this.trace.push(`  learner ${what}`);
    action();
    await this.clock.advance(milliseconds);
  }
}
