import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { parseScreenFile, ScreenFileError } from './file.ts';
import { anyScreen } from './testing.ts';
import { viewOf } from './view.ts';

const DUMP = `<?xml version='1.0' encoding='UTF-8' standalone='yes' ?>
<hierarchy rotation="0">
<node text="" class="android.widget.FrameLayout" package="org.example" enabled="true" bounds="[0,0][1080,2400]">
<node text="दाल &amp; rice&#10;007" resource-id="org.example:id/row" clickable="true" enabled="false" bounds="[0,100][1080,300]" />
<node text="0042" class="android.widget.EditText" content-desc="Code" password="true" bounds="[40,400][540,500]" />
</node>
</hierarchy>`;

describe('parseScreenFile', () => {
  it('reads a uiautomator dump', () => {
    expect(parseScreenFile(DUMP)).toMatchObject({
      packageName: 'org.example',
      size: { w: 1080, h: 2400 },
      nodes: [
        { id: 'n0', parentId: null },
        { parentId: 'n0', text: 'दाल & rice\n007', viewId: 'org.example:id/row', clickable: true, disabled: true },
        { parentId: 'n0', text: '0042', editable: true, password: true, bounds: { x: 40, y: 400, w: 500, h: 100 } },
      ],
    });
  });

  it.each([
    ['a BOM', `\ufeff${DUMP}`],
    ['CRLF', DUMP.replaceAll('\n', '\r\n')],
    ["adb's opening lines", `* daemon started successfully\nUI hierchary dumped to: /dev/tty\n${DUMP}`],
    ["the tool's closing line", `${DUMP}UI hierchary dumped to: /dev/tty\n`],
  ])('reads the same with %s', (_, text) => {
    expect(parseScreenFile(text)).toEqual(parseScreenFile(DUMP));
  });

  const windowOf = (name: string, bounds: string, inside = ''): string =>
    `<node package="${name}" text="${name}" bounds="${bounds}">${inside}</node>`;
  const BAR = windowOf('com.android.systemui', '[0,0][1080,80]');
  const KEYS = windowOf('com.example.inputmethod', '[0,0][1080,2400]');
  const SHOP = windowOf('org.shop', '[0,0][1080,2300]');
  const SHEET = windowOf('org.pay', '[0,1500][1080,2300]');

  it.each([
    [BAR + KEYS + SHOP, [], 'org.shop', ['org.shop']],
    [windowOf('com.android.systemui', '[0,0][1080,2400]', SHOP), [], 'org.shop', ['org.shop']],
    [BAR + SHEET + SHOP, [], 'org.shop', ['org.pay', 'org.shop']],
    [BAR + SHOP + SHEET, ['org.pay'], 'org.pay', ['org.shop', 'org.pay']],
    [BAR, [], 'com.android.systemui', ['com.android.systemui']],
  ])('finds the app among several windows (%#)', (windows, guarded, packageName, texts) => {
    expect(parseScreenFile(`<hierarchy>${windows}</hierarchy>`, guarded)).toMatchObject({
      packageName,
      nodes: texts.map((text) => ({ text, parentId: null })),
    });
  });

  it('hides what Appium says is not displayed', () => {
    const button = (text: string, displayed: boolean, top: number): string =>
      `<android.widget.Button class="android.widget.Button" text="${text}" clickable="true" displayed="${displayed}" bounds="[0,${top}][500,${top + 200}]" />`;
    const { controls } = viewOf(
      parseScreenFile(`<hierarchy>${button('Old', false, 0) + button('New', true, 300)}</hierarchy>`),
    );
    expect(controls.filter(({ hidden }) => !hidden).map(({ label }) => label)).toEqual(['New']);
  });

  it('reads a JSON screen, alone or under "screen"', () => {
    const property = fc.property(anyScreen, (screen) => {
      expect(parseScreenFile(JSON.stringify(screen))).toEqual(screen);
      expect(parseScreenFile(JSON.stringify({ screen }))).toEqual(screen);
    });
    fc.assert(property, { seed: 1, numRuns: 30 });
  });

  it.each([
    [' \n', /empty/],
    ['name,price', /not a screen/],
    ['<html></html>', /no <node>/],
    [DUMP.slice(0, -30), /XML .* damaged/],
    [DUMP.replace('[40,400]', '[40]'), /bounds="\[40\]/],
    ['{"packageName":', /JSON .* damaged/],
    ['{"packageName":"a","nodes":[{"id":"n0","bounds":{"x":"left"}}]}', /nodes\[0\]\.bounds\.x/],
    [`${'<node>'.repeat(5000)}${'</node>'.repeat(5000)}`, /damaged/],
  ])('names the cause for bad file %#', (text, cause) => {
    expect(() => parseScreenFile(text)).toThrow(cause);
  });

  it('gives a screen or an error in both languages, however a file is mangled', () => {
    const files = fc.constantFrom(DUMP, JSON.stringify(parseScreenFile(DUMP)));
    const property = fc.property(files, fc.nat(DUMP.length), fc.nat(40), fc.string(), (file, at, cut, junk) => {
      let outcome: unknown;
      try {
        outcome = parseScreenFile(file.slice(0, at) + junk + file.slice(at + cut)).nodes;
      } catch (error) {
        outcome = error;
      }
      if (outcome instanceof ScreenFileError) expect(outcome.phrase.hi).toMatch(/[क-ह]/);
      else expect(outcome).toBeInstanceOf(Array);
    });
    fc.assert(property, { seed: 1, numRuns: 1000 });
  });
});
