import { centreOf, classify, contains, parseScreenFile, screenSchema, viewOf } from '@phone-guide/guide';
import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { APPS, type AppName, LONG_PRESS_MS } from '../index.ts';
import { handset } from '../testing/handset.ts';

describe('the finger', () => {
  it('taps in spite of a shake, and in spite of a slow press', async () => {
    const { phone, finger, clock, at } = handset();
    phone.launch('chat');
    const spot = centreOf(at('Beti'));
    finger.down(spot);
    finger.move({ x: spot.x + 9, y: spot.y - 8 });
    await clock.advance(3 * LONG_PRESS_MS);
    finger.up();
    expect(phone.find('Attach')).toBeDefined();
  });

  it('long-presses an icon without opening it', async () => {
    const { phone, finger, clock, at, texts } = handset();
    finger.down(centreOf(at('Camera')));
    await clock.advance(LONG_PRESS_MS);
    finger.up();
    expect(texts()).toEqual(['Camera', 'App info', 'Uninstall']);
    expect(phone.app).not.toBe(APPS.camera);
  });

  it('scrolls a list by the distance dragged, and stops at its ends', () => {
    const { phone, finger, at, texts } = handset();
    phone.launch('settings');
    const before = at('Battery').y;
    finger.drag({ x: 180, y: 500 }, { x: 180, y: 440 });
    expect(at('Battery').y).toBe(before - 60);
    expect(phone.scroll({ x: 180, y: 500 }, 9999)).toBe(true);
    expect(phone.scroll({ x: 180, y: 500 }, 1)).toBe(false);
    expect(texts()).toContain('System');
    expect(texts()).not.toContain('Network & internet');
  });

  it.each(['buttons', 'gestures'] as const)('goes back from the edge only with gestures (%s)', (navigation) => {
    const { phone, finger } = handset({ navigation });
    phone.launch('sms');
    finger.drag({ x: 2, y: 400 }, { x: 160, y: 400 });
    expect(phone.isHome).toBe(navigation === 'gestures');
  });

  it('finds the food app in the drawer, or on the second page where there is no drawer', () => {
    for (const drawer of [true, false]) {
      const { finger, texts } = handset({ drawer });
      finger.drag({ x: 300, y: 300 }, { x: 100, y: 300 });
      expect(texts().includes('Zaika Food')).toBe(!drawer);
      finger.drag({ x: 180, y: 400 }, { x: 180, y: 200 });
      expect(texts().includes('Search apps') || texts().includes('Calculator')).toBe(drawer);
    }
  });

  it('pulls the quick settings down from the status bar', () => {
    const { phone, finger, tap } = handset();
    finger.drag({ x: 180, y: 8 }, { x: 180, y: 200 });
    tap('Torch');
    expect(phone.world.settings.switches.torch).toBe(true);
  });
});

describe('the apps', () => {
  it('keeps the keyboard out of the tree, types with its keys, and closes it on Back', () => {
    const { phone, tap, texts, at } = handset();
    phone.launch('chat');
    tap('Beti', 'entry', 'h', 'i', 'x', 'key_erase');
    expect(texts()).not.toContain('q');
    expect(at('send').y + at('send').h).toBeLessThanOrEqual(phone.screen.keyboard?.y ?? 0);
    tap('send');
    phone.back();
    expect(phone.world.sent).toEqual([{ to: 'daughter', text: 'hi' }]);
    expect(phone.screen.keyboard).toBeUndefined();
    expect(texts()).toContain('Beti');
  });

  it('can type every Devanagari consonant', () => {
    const { phone, tap } = handset();
    const consonants = 'कखगघचछजझटठडढणतथदधनपफबभमयरलवशषसह';
    phone.launch('chat');
    tap('Beti', 'entry', 'key_language', ...consonants);
    expect(phone.field?.value).toBe(consonants);
  });

  it('takes a number typed with spaces and Devanagari digits', () => {
    const { phone, tap } = handset();
    phone.launch('recharge');
    tap('Mobile Recharge', 'et_mobile_number');
    phone.setText('५५५०० 12345');
    expect(phone.field?.value).toBe('5550012345');
  });

  it.each(['en', 'hi'] as const)(
    'recharges only with the practice PIN, on screens that the guide protects (%s)',
    (language) => {
      const { phone, tap } = handset({ language });
      const screenClass = (): string => classify(viewOf(phone.screen)).class;
      phone.launch('recharge');
      tap(language === 'en' ? 'Mobile Recharge' : 'मोबाइल रिचार्ज', 'recent_item', '₹299', 'btn_proceed');
      expect(screenClass()).toBe('protected');
      tap('pay_upi', 'pin_9', 'pin_9', 'pin_9', 'pin_9');
      expect(screenClass()).toBe('protected');
      expect(JSON.stringify(phone.screen)).not.toContain('9999');
      tap('pin_submit');
      expect(phone.world.recharges).toEqual([]);
      tap('pin_1', 'pin_2', 'pin_3', 'pin_4', 'pin_submit');
      expect(phone.world.recharges).toEqual([{ number: '5550001111', price: 299, days: 28 }]);
      expect(screenClass()).not.toBe('protected');
    },
  );

  it('makes the letters of every app bigger', () => {
    const { phone, tap, at } = handset();
    const nameHeight = (): number => {
      phone.launch('chat');
      return at('Beti').h;
    };
    const before = nameHeight();
    phone.launch('settings');
    tap('Display', 'Font size', 'Make larger', 'Make larger');
    expect(nameHeight()).toBeGreaterThan(before * 1.15);
  });

  it('works out products before sums', () => {
    const { phone, tap, texts } = handset();
    phone.launch('calculator');
    tap('2', '+', '3', '×', '4', '-', '9', '÷', '6', '=');
    expect(texts()[0]).toBe('12.5');
  });

  it('reads only the dialog while one is open', () => {
    const { phone, tap, texts } = handset();
    phone.launch('gallery');
    tap('media_item_view', 'Delete');
    expect(texts()).toEqual(['Delete this photo?', 'It will be removed from this phone.', 'Cancel', 'Delete']);
  });

  it('varies by seed, and the same way for the same seed', () => {
    const chats = (seed?: number): string => {
      const { phone, texts } = handset({ seed });
      phone.launch('chat');
      return texts().join();
    };
    expect(chats(3)).toBe(chats(3));
    const seen = Array.from({ length: 20 }, (_, seed) => chats(seed));
    expect(new Set(seen).size).toBeGreaterThan(8);
    expect(seen.some((screen) => screen.includes('Update available'))).toBe(true);
  });
});

describe('a recorded screen', () => {
  const dump = `<hierarchy><node package="org.example" bounds="[0,0][1080,2160]">
    <node text="Save" clickable="true" bounds="[540,1080][1080,1296]"/></node></hierarchy>`;

  it('is drawn exactly where the guide reads it', () => {
    const { phone, at } = handset();
    phone.showRecording(parseScreenFile(dump));
    const read = phone.screen.nodes.find(({ text }) => text === 'Save')?.bounds;
    expect(phone.screen.packageName).toBe('org.example');
    expect(read).toEqual({ x: 180, y: 351, w: 180, h: 65 });
    expect(at('Save')).toEqual(read);
  });

  it('becomes a list when it has no bounds', () => {
    const { phone, at } = handset();
    const nodes = ['One', 'Two'].map((text) => ({ id: text, parentId: null, text, bounds: null }));
    phone.showRecording({ packageName: 'org.example', size: null, nodes });
    expect(at('Two').y).toBe(at('One').y + at('One').h);
  });
});

it('stays a valid screen inside the display, whatever is tapped', () => {
  const touch = fc.record({ pick: fc.nat(), words: fc.string({ unit: 'grapheme', maxLength: 12 }), kind: fc.nat(9) });
  const phones = fc.record({
    seed: fc.nat(),
    unfamiliar: fc.boolean(),
    font: fc.nat(4),
    language: fc.constantFrom('en', 'hi'),
  });
  const apps = fc.constantFrom(...(Object.keys(APPS) as AppName[]));
  const property = fc.property(
    phones,
    apps,
    fc.array(touch, { minLength: 15, maxLength: 25 }),
    ({ font, ...options }, app, touches) => {
      const { phone } = handset({ ...options, size: { w: 320, h: 512 } });
      phone.world.settings.levels.font = font;
      phone.launch(app);
      for (const { pick, words, kind } of touches) {
        const targets = phone.screen.nodes.flatMap(({ clickable, bounds }) => (clickable && bounds) || []);
        const target = targets[pick % targets.length];
        if (kind === 0 || !target) phone.back();
        else if (kind === 1) phone.setText(words);
        else if (kind === 2) phone.longPress(centreOf(target));
        else phone.tap(centreOf(target));
        const { nodes } = screenSchema.parse(phone.screen);
        expect(nodes.every(({ bounds }) => bounds && contains({ x: 0, y: 0, ...phone.size }, centreOf(bounds)))).toBe(
          true,
        );
      }
    },
  );
  fc.assert(property, { seed: 1, numRuns: 60 });
});
