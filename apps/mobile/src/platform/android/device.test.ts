import {
  type Cloud,
  type ControlEvent,
  type Exit,
  GuideSession,
  type Screen,
  TransientMemory,
} from '@phone-guide/guide';
import { scriptedInterpreter } from '@phone-guide/guide/testing';
import { DEVICE_CONTRACT, type DeviceHarness } from '@phone-guide/practice/testing';
import { afterEach, beforeEach, describe, expect, it, vi } from 'vitest';
import { HOLD_MS, SLIP_MS } from './chip.ts';
import { ABANDONED_MS } from './device.ts';
import { LINGER_MS } from './foreground.ts';
import { stateOf } from './state.ts';
import { ScriptedPhone } from './testing/scripted-phone.ts';
import { LONGEST_SETTLE_MS, NOTICE_PATTERN, TILE_PATTERN } from './watchers.ts';

const page = (packageName: string, ...labels: string[]): Screen => ({
  packageName,
  size: { w: 360, h: 800 },
  nodes: labels.map((text, index) => ({
    id: `n${index}`,
    parentId: null,
    text,
    clickable: true,
    bounds: { x: 20, y: 100 + 80 * index, w: 200, h: 60 },
  })),
});
const HOME = page('com.example.launcher', 'Phone', 'Chat');
const EMPTY = page('com.example.launcher');

// As behind another app: JavaScript's timers never fire in this file.
beforeEach(() => void vi.useFakeTimers());
afterEach(() => void vi.useRealTimers());

function harness(): DeviceHarness {
  const phone = new ScriptedPhone(HOME);
  const touches: ControlEvent[] = [];
  function changeScreen(): void {
    phone.screens = [page('com.example.chat', 'New chat')];
    phone.emit('onScreen', { type: 'changed' });
  }
  return {
    device: phone.device,
    changeScreen,
    tapThrough() {
      const bounds = { x: 20, y: 180, w: 200, h: 60 };
      phone.emit('onScreen', { type: 'tapped', bounds });
      changeScreen();
      return bounds;
    },
    // A real finger takes time, so touches are played out when time next passes.
    touchOverlay: (event) => void touches.push(event),
    async advance(milliseconds) {
      for (const event of touches.splice(0)) {
        if (event.type === 'press') phone.emit('onTouch', event);
        if (event.type === 'chipHeld' || event.type === 'chipTapped') phone.touch('down');
        if (event.type === 'chipReleased' || event.type === 'chipTapped') phone.touch('up');
        await phone.clock.advance(SLIP_MS);
      }
      await phone.clock.advance(milliseconds);
    },
  };
}

function guided(phone: ScriptedPhone, plan?: Cloud['plan']): { session: GuideSession; exits: Exit[] } {
  const exits: Exit[] = [];
  const session = new GuideSession({
    device: phone.device,
    interpreter: scriptedInterpreter(['otherTask: rearrange my widgets']),
    memory: new TransientMemory({}),
    cloud: {
      isAvailable: () => plan !== undefined,
      plan: plan ?? (async () => ({ kind: 'unavailable' })),
      understand: async () => null,
    },
    settings: () => ({
      language: 'en',
      scamWarnings: true,
      keepHistory: true,
      offerLessHelp: false,
      familyPhone: null,
    }),
    exit: (exit) => exits.push(exit),
  });
  return { session, exits };
}

async function pointing(phone: ScriptedPhone): Promise<GuideSession> {
  const { session } = guided(phone);
  session.say('open Chat');
  await phone.clock.advance(2000);
  return session;
}

const CHAT_RING = [{ rect: HOME.nodes[1]?.bounds }];

describe('the Device contract', () => {
  it.each(Object.entries(DEVICE_CONTRACT))('%s', (_, check) => check(harness()));
});

describe('a task', () => {
  it('reads an empty tree twice and then points on the real one', async () => {
    const phone = new ScriptedPhone(EMPTY, EMPTY, HOME);
    await pointing(phone);
    expect(phone.calls).toEqual(['read', 'read', 'read']);
    expect(phone.drawing.marks?.rings).toEqual(CHAT_RING);
  });

  it('stops when the service dies mid-step, and tells "dead" from "off"', async () => {
    const phone = new ScriptedPhone(HOME);
    const session = await pointing(phone);
    phone.change({ isServiceRunning: false });
    await phone.clock.advance();
    expect([session.state, phone.drawing.marks, phone.isForeground]).toEqual(['stopped', null, false]);
    expect(stateOf(phone.binding, false).service).toBe('off');
    phone.settings.enabled_accessibility_services =
      'com.example.reader/.A:in.phoneguide.app/expo.modules.phoneguide.GuideService';
    expect(stateOf(phone.binding, false).service).toBe('dead');
  });

  it('starts by way of our own screen when the foreground service is refused', async () => {
    const phone = new ScriptedPhone(HOME);
    phone.allowsForeground = () => phone.isInFront;
    await pointing(phone);
    expect(phone.calls.slice(0, 3)).toEqual(['comeForward', 'stepAside', 'read']);
    expect([phone.isForeground, phone.drawing.marks?.rings]).toEqual([true, CHAT_RING]);
  });

  it('goes on without the foreground service when that is refused too', async () => {
    const phone = new ScriptedPhone(HOME);
    phone.allowsForeground = () => false;
    await pointing(phone);
    expect(phone.drawing.marks?.rings).toEqual(CHAT_RING);
    expect(phone.calls.filter((call) => call === 'comeForward')).toHaveLength(1);
  });

  it('gives up on a hung relay at 20 s, though JavaScript timers are frozen', async () => {
    const phone = new ScriptedPhone(page('com.example.chat', 'Alpha', 'Beta', 'Gamma'));
    const signals: AbortSignal[] = [];
    const { session } = guided(phone, (_, signal) => new Promise(() => signals.push(signal)));
    session.say('rearrange my widgets');
    await phone.clock.advance(8000);
    expect(phone.spoken.at(-1)?.text).toMatch(/moment/);
    await phone.clock.advance(11_999);
    expect(session.state).toBe('planning');
    await phone.clock.advance(1);
    expect([session.state, signals.map(({ aborted }) => aborted), vi.getTimerCount()]).toEqual(['error', [true], 0]);
  });

  it("lets go of the screen and the foreground service after the notice's Stop", async () => {
    const phone = new ScriptedPhone(HOME);
    const session = await pointing(phone);
    expect([phone.isWatched, phone.isForeground]).toEqual([true, true]);
    phone.emit('onTouch', { type: 'quit' });
    await phone.clock.advance(LINGER_MS);
    expect([session.state, phone.isWatched, phone.isForeground]).toEqual(['stopped', false, false]);
  });

  it('ends a task that lay through a deep sleep, when no timer runs', async () => {
    const phone = new ScriptedPhone(HOME);
    const session = await pointing(phone);
    phone.change({ isAwake: false });
    vi.setSystemTime(Date.now() + ABANDONED_MS);
    phone.change({ isAwake: true });
    expect(session.state).toBe('stopped');
  });

  it('comes back when the lock screen goes only after Android has reported the unlock', async () => {
    const phone = new ScriptedPhone(HOME);
    await pointing(phone);
    phone.change({ isAwake: false });
    await phone.clock.advance(60_000);
    phone.change({ isAwake: false });
    phone.facts.isAwake = true;
    await phone.clock.advance(3000);
    expect(phone.drawing.marks?.rings).toEqual(CHAT_RING);
  });

  it('watches again through a service that Android has replaced', async () => {
    const phone = new ScriptedPhone(HOME);
    await pointing(phone);
    phone.isWatched = false;
    phone.change({});
    await phone.clock.advance(3000);
    expect([phone.isWatched, phone.drawing.marks?.rings]).toEqual([true, CHAT_RING]);
  });

  it('draws and reads nothing while the phone is locked, and ends if it stays so', async () => {
    const phone = new ScriptedPhone(HOME);
    const session = await pointing(phone);
    phone.calls.length = 0;
    phone.change({ isAwake: false });
    await phone.clock.advance(ABANDONED_MS - 1);
    expect([phone.calls, phone.drawing]).toEqual([[], { marks: null, sheet: null, chip: null }]);
    phone.change({ isAwake: true });
    await phone.clock.advance(2000);
    expect(phone.drawing.marks?.rings).toEqual(CHAT_RING);
    phone.change({ isAwake: false });
    await phone.clock.advance(ABANDONED_MS);
    expect(session.state).toBe('stopped');
  });

  it('still reports changes under a playing video', async () => {
    const phone = new ScriptedPhone(HOME);
    const listener = vi.fn();
    phone.device.watch(listener);
    for (let time = 0; time < 3 * LONGEST_SETTLE_MS; time += 100) {
      phone.emit('onScreen', { type: 'changed' });
      await phone.clock.advance(100);
    }
    expect(listener).toHaveBeenCalledTimes(3);
  });

  it('grows the sentence with the font size, and keeps the bubble on a phone that has turned', async () => {
    const phone = new ScriptedPhone(HOME);
    await pointing(phone);
    phone.change({ fontScale: 2, size: { w: 800, h: 360 }, insets: { top: 24, bottom: 0 } });
    const { area, content } = phone.drawing.sheet ?? {};
    expect(area).toEqual({ x: 8, y: 32, w: 784, h: 320 });
    expect([content?.labels[0]?.size, content?.controls[0]?.size]).toEqual([44, 26]);
  });
});

describe('the chip between tasks', () => {
  async function idle(): Promise<{ phone: ScriptedPhone; session: GuideSession; exits: Exit[] }> {
    const phone = new ScriptedPhone(HOME);
    const guide = guided(phone);
    guide.session.keepChip(true);
    await phone.clock.advance();
    return { phone, ...guide };
  }

  it('reads nothing until it is used, and hears a shaky hold with a pause as one request', async () => {
    const { phone, session } = await idle();
    expect([phone.drawing.chip?.id, phone.isWatched, phone.isForeground]).toEqual(['talk', false, false]);
    phone.touch('down');
    await phone.clock.advance(HOLD_MS);
    phone.hear('open');
    phone.touch('move', 150, 400);
    phone.touch('up');
    phone.endSpeech(7);
    await phone.clock.advance(SLIP_MS - 1);
    phone.touch('down');
    await phone.clock.advance(4000);
    phone.hear('Chat');
    phone.touch('up');
    await phone.clock.advance(2000);
    expect([session.goal, phone.turn, phone.drawing.marks?.rings]).toEqual(['open Chat', null, CHAT_RING]);
  });

  it('does nothing when Android takes a touch for its own gesture', async () => {
    const { phone, exits } = await idle();
    const before = phone.drawing;
    phone.touch('down');
    phone.touch('cancel');
    await phone.clock.advance(2000);
    expect([phone.drawing, phone.spoken, phone.calls, exits]).toEqual([before, [], [], []]);
  });

  it('closes the microphone when the screen goes off under the finger', async () => {
    const { phone } = await idle();
    phone.touch('down');
    await phone.clock.advance(HOLD_MS);
    expect(phone.turn).not.toBeNull();
    phone.change({ isAwake: false });
    await phone.clock.advance();
    expect(phone.turn).toBeNull();
  });

  it('opens typed input without a microphone, and keeps off its keyboard', async () => {
    const { phone, exits } = await idle();
    phone.facts.hasMicrophone = false;
    phone.touch('down');
    await phone.clock.advance(HOLD_MS);
    phone.touch('up');
    await phone.clock.advance(SLIP_MS);
    expect(exits).toEqual([{ kind: 'open', screen: 'type' }]);
    expect(phone.drawing.sheet).not.toBeNull();
    phone.isTyping = true;
    phone.putInFront(true);
    expect(phone.drawing).toEqual({ marks: null, sheet: null, chip: null });
  });

  it('is dragged aside, dismissed at the bottom, and back after a visit to our own screens', async () => {
    const { phone } = await idle();
    phone.touch('down');
    phone.touch('move', 100, 400);
    phone.touch('up');
    await phone.clock.advance(1000);
    expect([phone.drawing.chip?.centre, phone.turn]).toEqual([{ x: 0, y: 400 }, null]);
    phone.touch('down', 0, 400);
    phone.touch('move', 180, 780);
    expect(phone.drawing.chip?.text).toBe('Hide');
    phone.touch('up');
    expect(phone.drawing.chip).toBeNull();
    phone.putInFront(true);
    expect(phone.drawing.chip).toBeNull();
    phone.putInFront(false);
    expect(phone.drawing.chip?.centre).toEqual({ x: 360, y: 240 });
  });
});

it.each([
  ['Google', {}, 'buttons', false],
  ['Google', { navigation_mode: '2' }, 'gestures', false],
  ['samsung', { navigation_mode: '0' }, 'buttons', true],
  ['samsung', { navigationbar_key_order: '1' }, 'buttons', false],
  ['Xiaomi', { navigation_mode: '0', force_fsg_nav_bar: '1' }, 'gestures', true],
])('finds the way back on a %s phone with %o', (maker, settings, navigation, backOnRight) => {
  const phone = new ScriptedPhone(HOME);
  phone.facts.maker = maker;
  Object.assign(phone.settings, settings);
  expect(phone.device.status().display).toMatchObject({ navigation, backOnRight });
});

it("does not take Android's chooser for the home app", () => {
  const phone = new ScriptedPhone(HOME);
  phone.facts.launcherPackage = 'android';
  expect(phone.device.status().launcherPackage).toBe('');
});

it.each([
  ['com.android.systemui:id/quick_settings_panel', true, false],
  ['com.android.systemui:id/quick_qs_panel', true, false],
  ['miui.systemui.plugin:id/main_panel_container', true, false],
  ['com.android.systemui:id/notification_container_parent', false, false],
  ['com.android.systemui:id/notification_stack_scroller', false, true],
])('takes %s as tiles: %s, as notifications: %s', (viewId, ...expected) => {
  expect([TILE_PATTERN, NOTICE_PATTERN].map((pattern) => new RegExp(pattern, 'i').test(viewId))).toEqual(expected);
});
