import { spawn, spawnSync } from 'node:child_process';
import { once } from 'node:events';
import { existsSync, mkdtempSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { Readable, Writable } from 'node:stream';
import { fileURLToPath } from 'node:url';
import { parseScreenFile, viewOf } from '@phone-guide/guide';
import { afterAll, describe, expect, it } from 'vitest';
import { answer as bill } from './commands/bill.ts';
import { answer as plan } from './commands/plan.ts';
import { answer as scam } from './commands/scam.ts';
import { answer as inspect } from './commands/screen.ts';
import { answer as understand } from './commands/understand.ts';
import { answerLines, MAX_LINE_CHARACTERS } from './lines.ts';
import { drawScreen } from './picture/draw.ts';

const MAIN = fileURLToPath(new URL('main.ts', import.meta.url));
const EXAMPLE = fileURLToPath(new URL('../examples/settings.xml', import.meta.url));
const screen = parseScreenFile(readFileSync(EXAMPLE, 'utf8'));
const pinScreen = {
  packageName: 'org.example',
  nodes: [{ id: 'pin', hint: 'Enter UPI PIN', editable: true, password: true }],
};
const LOTTERY = 'You won a lottery of Rs 25 lakh. Pay the processing fee to claim your prize';

async function answersTo(...chunks: (string | Buffer)[]): Promise<unknown[]> {
  const answers: unknown[] = [];
  const output = new Writable({
    write(line, _, done) {
      answers.push(JSON.parse(line));
      done();
    },
  });
  await answerLines(understand, Readable.from(chunks, { objectMode: false }), output);
  return answers;
}

describe('JSON lines', () => {
  it('takes a BOM, CRLF, blank lines, a line separator in a text and a letter split between chunks', async () => {
    const bytes = Buffer.from('\ufeff{"id":"a","text":"रुको"}\r\n\r\n{"id":2,"text":"stop\u2028"}');
    expect(await answersTo(bytes.subarray(0, 22), bytes.subarray(22))).toMatchObject([
      { id: 'a', language: 'hi', intent: 'stop' },
      { id: 2, language: 'en', intent: 'stop' },
    ]);
  });

  it('names the cause of each bad line and answers the others', async () => {
    const long = `${'x'.repeat(MAX_LINE_CHARACTERS + 1)}\n`;
    expect(await answersTo('{oops\n{"id":"a","text":5}\nnull\n', long, '{"id":"b","text":"stop"}\n')).toMatchObject([
      { id: null, error: expect.stringMatching(/^line 1: not valid JSON/) },
      { id: 'a', error: expect.stringMatching(/^line 2: text: .*expected string/) },
      { id: null, error: expect.stringMatching(/^line 3: .*expected object/) },
      { id: null, error: expect.stringMatching(/^line 4: longer than/) },
      { id: 'b', intent: 'stop' },
    ]);
  });

  it('answers a line while the input is still open', async () => {
    const child = spawn(process.execPath, [MAIN, 'scam']);
    child.stdin.write(`${JSON.stringify({ id: 'a', text: LOTTERY })}\n`);
    const [line] = await once(child.stdout, 'data');
    child.stdin.end();
    expect(JSON.parse(line)).toEqual({ id: 'a', ...scam({ text: LOTTERY }) });
    expect(JSON.parse(line).risk).toBeGreaterThanOrEqual(0.7);
    expect(await once(child, 'exit')).toEqual([0, null]);
  });
});

describe('commands', () => {
  it("plans a step in the goal's language", async () => {
    const answer = await plan({ goal: 'अक्षर बड़े करो', screen });
    expect(answer).toMatchObject({ action: 'tap', sure: true, say: expect.stringMatching(/Display.*[क-ह]/) });
    expect(viewOf(screen).controlOf.get(answer.targetId ?? '')?.label).toBe('Display');
  });

  it('pauses on a protected screen, and would send nothing from it', async () => {
    expect(await plan({ goal: 'recharge', screen: pinScreen })).toMatchObject({
      action: 'pause',
      targetId: null,
      candidates: [],
    });
    expect(inspect({ goal: 'recharge', screen: pinScreen })).toMatchObject({
      class: 'protected',
      request: null,
      prompt: null,
      promptNodeIds: null,
    });
  });

  it('shows what an open screen would send', async () => {
    expect(inspect({ goal: 'open battery', screen })).toMatchObject({
      class: 'open',
      prompt: expect.stringContaining('Storage'),
      promptNodeIds: expect.arrayContaining([(await plan({ goal: 'open battery', screen })).targetId]),
    });
  });

  it('reads a bill, and refuses a day that does not exist', () => {
    const text = 'Recharge of Rs 239 successful. Validity 28 days.';
    expect(bill({ text, today: '2027-01-06' })).toMatchObject({ amount: 239, validityDays: 28 });
    expect(() => bill({ text, today: '2027-02-30' })).toThrow(/expected a date/);
  });
});

describe('show', () => {
  const folder = mkdtempSync(join(tmpdir(), 'guide-show-'));
  afterAll(() => rmSync(folder, { recursive: true }));
  const show = (file: string, out: string): { status: number | null; stdout: string; stderr: string } =>
    spawnSync(process.execPath, [MAIN, 'show', file, '--goal', 'open battery', '--out', out], { encoding: 'utf8' });

  it('prints the step and writes a PNG', () => {
    const out = join(folder, 'step.png');
    expect(show(EXAMPLE, out).stdout).toMatch(/target: n\d+ "Battery" at 0,920/);
    expect(readFileSync(out).toString('latin1', 1, 4)).toBe('PNG');
  });

  it.each(['little', 'big'])('pauses on a payment app under the status bar, in %s-endian UTF-16', (order) => {
    const file = join(folder, 'windows.xml');
    const bytes = Buffer.from(
      `\ufeff* daemon started successfully\r\n<hierarchy>
        <node package="com.android.systemui" text="Battery" clickable="true" bounds="[0,0][1080,80]" />
        <node package="com.phonepe.app" text="Battery" clickable="true" bounds="[0,80][1080,2400]" />
      </hierarchy>`,
      'utf16le',
    );
    writeFileSync(file, order === 'big' ? bytes.swap16() : bytes);
    expect(show(file, join(folder, 'paused.png')).stdout).toContain('step: pause');
  });

  it('names a bad file and writes nothing', () => {
    const [file, out] = [join(folder, 'bad.xml'), join(folder, 'bad.png')];
    writeFileSync(file, '<hierarchy><node>');
    expect(show(file, out)).toMatchObject({ status: 1, stderr: expect.stringMatching(/bad\.xml: The XML .* damaged/) });
    expect(existsSync(out)).toBe(false);
  });

  it('draws markup and control codes as text, and never what was typed', () => {
    const draw = (label: string, typed: string): Buffer => {
      const nodes = [{ id: 'a', parentId: null, bounds: null, editable: true, hint: label, text: typed }];
      return drawScreen(viewOf({ ...screen, size: null, nodes }), { caption: label, isAlert: false, targetIds: ['a'] });
    };
    const markup = '</svg><image href="x"/> & \u0000 \ud800 🙏 क्षि';
    expect(draw(markup, 'one').equals(draw(markup, 'two'))).toBe(true);
    expect(draw(markup, 'one').equals(draw('', 'one'))).toBe(false);
  });
});
