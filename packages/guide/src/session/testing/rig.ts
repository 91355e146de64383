import type { PlanReply, PlanRequest } from '@phone-guide/protocol';
import type { Screen } from '../../screen/types.ts';
import { DOUBLE_TAP_MS } from '../conversation/input.ts';
import type { Cloud, CloudResult, Exit, GuideSettings, Recollection } from '../ports.ts';
import { GuideSession } from '../session.ts';
import { TransientMemory } from '../transient-memory.ts';
import { ScriptedDevice, screenOf } from './device.ts';
import { scriptedInterpreter } from './interpreter.ts';
import { SENTENCES } from './sentences.ts';

export interface ModelCall {
  request: PlanRequest;
  signal: AbortSignal;
  answer(result: CloudResult): void;
}

/** A model's reply that taps the node with this label. */
export function replyTapping({ request }: ModelCall, label: string, change: Partial<PlanReply> = {}): CloudResult {
  const targetNodeId = request.screen.nodes.find((node) => node.label.includes(label))?.id ?? 'absent';
  const rest = { text: null, direction: null, say: '', done: false, riskScore: 0, riskReason: '', reminder: null };
  return { kind: 'reply', reply: { action: 'tap', targetNodeId, ...rest, ...change } };
}

/** A session on a scripted phone, with a model that answers only when the test says so. */
export class Rig {
  readonly device: ScriptedDevice;
  readonly memory: TransientMemory;
  readonly session: GuideSession;
  readonly calls: ModelCall[] = [];
  readonly exits: Exit[] = [];
  readonly settings: GuideSettings = {
    language: 'en',
    scamWarnings: true,
    keepHistory: true,
    offerLessHelp: true,
    familyPhone: null,
  };
  hasModel = false;
  interpreter = scriptedInterpreter(SENTENCES);
  understand: Cloud['understand'] = async () => null;

  constructor(screen: Screen, known: Partial<Recollection> = {}) {
    this.device = new ScriptedDevice(screen);
    this.memory = new TransientMemory(known);
    this.session = new GuideSession({
      device: this.device,
      interpreter: (words) => this.interpreter(words),
      memory: this.memory,
      settings: () => this.settings,
      exit: (exit) => this.exits.push(exit),
      cloud: {
        isAvailable: () => this.hasModel,
        plan: (request, signal) => new Promise((answer) => this.calls.push({ request, signal, answer })),
        understand: (utterance, signal) => this.understand(utterance, signal),
      },
    });
  }

  get lastSpoken(): string {
    return this.device.spoken.at(-1)?.text ?? '';
  }

  get buttons(): string[] {
    return this.device.overlay.bubble?.buttons.map(({ id }) => id) ?? [];
  }

  /** The texts of the nodes inside the rings. */
  get ringed(): (string | undefined)[] {
    const { overlay, screen } = this.device;
    return overlay.rings.map(({ rect }) => {
      const node = screen.nodes.find(({ bounds }) => JSON.stringify(bounds) === JSON.stringify(rect));
      return node?.hint ?? node?.text;
    });
  }

  wait(milliseconds = 0): Promise<void> {
    return this.device.clock.advance(milliseconds);
  }

  say(text: string): Promise<void> {
    this.session.say(text);
    return this.wait();
  }

  /** Asks on the home screen, and is then at once in the app, where the phone follows its own recipe and is sure. */
  async beginIn(label: string, words: string): Promise<Rig> {
    const { device } = this;
    const { screen } = device;
    device.apps = [...device.apps, { packageName: screen.packageName, label }];
    device.screen = screenOf(device.current.launcherPackage, [label, 'Camera']);
    await this.say(words);
    device.spoken.length = 0;
    await this.change(screen);
    return this;
  }

  /** A considered press, well after the last one. */
  async press(buttonId: string): Promise<void> {
    await this.wait(DOUBLE_TAP_MS);
    this.device.control({ type: 'press', buttonId });
    return this.wait();
  }

  change(screen: Screen): Promise<void> {
    this.device.screen = screen;
    this.device.emit({ type: 'changed' });
    return this.wait();
  }

  tap(label: string, next: Screen): Promise<void> {
    const bounds = this.device.screen.nodes.find(({ text }) => text === label)?.bounds;
    if (!bounds) throw new Error(`No "${label}" on the screen`);
    this.device.emit({ type: 'tapped', bounds });
    return this.change(next);
  }

  /** Our own app comes to the front, and shows the guide nothing. */
  async visitOwnApp(): Promise<void> {
    this.device.current.ownAppInFront = true;
    await this.change({ ...this.device.screen, packageName: 'app.phoneguide', nodes: [] });
    await this.wait(5000);
  }

  /** Answers the latest model call. */
  reply(result: (call: ModelCall) => CloudResult): Promise<void> {
    const call = this.calls.at(-1);
    call?.answer(result(call));
    return this.wait();
  }
}

/** A phone on its home screen, with Settings and Phone. */
export function atHome(known: Partial<Recollection> = {}): Rig {
  const rig = new Rig(screenOf('com.android.launcher3', ['Settings', 'Phone']), known);
  rig.device.apps = [
    { packageName: 'com.android.settings', label: 'Settings' },
    { packageName: 'com.google.android.dialer', label: 'Phone' },
  ];
  return rig;
}
