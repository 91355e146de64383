import { understandRequestSchema } from '@phone-guide/protocol';
import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { redact } from '../privacy/index.ts';
import { buildUtterance } from '../privacy/utterance.ts';
import { scriptedInterpreter } from '../session/testing/interpreter.ts';
import { askToUnderstand, readAlone } from './index.ts';

const CIRCUMSTANCES = { apps: [], language: 'en', now: new Date('2027-01-06T10:00:00') };
const heard = (intent, slots = {}) => ({
  intent,
  way: null,
  slots: Object.entries(slots).map(([tag, words]) => ({ tag, words })),
});

/** `line` is what the phone makes of the words, and `requests` what the cloud answers. */
async function converse(line, requests = [], interpreter = scriptedInterpreter([line])) {
  const text = line.replace(/(^|\|\| )\w+( [\d.]+)?: /g, '').replace(/\{\w+ ([^}]+)\}/g, '$1');
  const own = await readAlone(text, CIRCUMSTANCES, interpreter);
  const sent = [];
  const request = await askToUnderstand(own, CIRCUMSTANCES, async (utterance) => {
    sent.push(understandRequestSchema.parse(utterance));
    if (requests instanceof Error) throw requests;
    return { requests };
  });
  return { own: own.request, request, sent };
}

describe('what is sent', () => {
  it.each([
    ['call 0.5: ring 98765 43210 or else 91234 56789', 'ring [number1] or else [number2]'],
    ['call 0.5: अट्ठानवे छिहत्तर फिर चौवन बत्तीस दस मिलाना', '[number1] मिलाना'],
    ['call 0.5: try nine double eight for me', 'try [number1] for me'],
    ['otherTask 0.5: the bank gave me बारह चौंतीस as a code', 'the bank gave me [number1] as a code'],
    ['call 0.5: dial {number 139} for me', 'dial [number1] for me'],
    ['sendMessage 0.5: tell Meera {text the biopsy} was {text not good} please', 'tell Meera [text1] please'],
    ['addNote 0.5: note {text key is under pot 98765 43210}', 'note [text1]'],
    ['call 0.5: ring Anil || sendMessage: and write {text I fell}', 'ring Anil and write [text1]'],
    ['sendMoney 0.5: pay 500 rupees to ravi@okaxis', 'pay 500 rupees to [id1]'],
    ['buyGroceries 0.5: मँगा दो दो किलो आलू', 'मँगा दो दो किलो आलू'],
    ['call 0.5: ring [number1] now', 'ring (number1) now'],
  ])('%s', async (line, text) => {
    expect((await converse(line)).sent).toMatchObject([{ text }]);
  });

  it("offers the phone's own guesses", async () => {
    const { sent } = await converse('fontSize 0.5: my eyes are tired');
    expect(sent[0].offered).toEqual([{ intent: 'fontSize', does: expect.stringMatching(/\w/) }]);
  });

  it.each(['call: ring {person Anil}', 'emergency 0.5: I fell', 'stop 0.6: enough', 'noise: 98765 43210'])(
    'is nothing for "%s"',
    async (line) => {
      const { own, request, sent } = await converse(line, [heard('chat')]);
      expect(sent).toEqual([]);
      expect(request).toBe(own);
    },
  );

  it('is nothing when no interpreter could mask a message', async () => {
    const { request, sent } = await converse('noise: tell Meera I fell', [], () => Promise.reject(new Error()));
    expect(sent).toEqual([]);
    expect(request).toMatchObject({ kind: 'unknown', cause: 'deaf' });
  });

  it('shows no word that redaction hides, and fills back to what was said', () => {
    const word = fc.constantFrom(
      ...['call', 'को', 'OTP', 'is', '4821', '9876543210', 'nine', 'आठ', 'a@ybl', 'password', 'Tiger#12', ',', '₹299'],
      'www.example.org/me',
    );
    fc.assert(
      fc.property(fc.array(word, { minLength: 1, maxLength: 12 }), (words) => {
        const text = words.join(' ');
        const built = buildUtterance({ text, running: null, offered: [] }, []);
        if (!built) return;
        expect(built.fill(built.utterance.text)).toBe(text);
        for (const shown of built.utterance.text.split(/\[\w+\]/)) expect(redact(text)).toContain(shown);
      }),
      { seed: 12, numRuns: 300 },
    );
  });
});

describe('the reply', () => {
  it('becomes a sure request, with the hidden values filled in on the phone', async () => {
    const { request } = await converse('noise: the line 98765 43210 has run dry, put ढाई सौ in it', [
      heard('recharge', { number: '[number1]', amount: '[number2]' }),
    ]);
    expect(request).toMatchObject({
      isSure: true,
      confidence: 1,
      goal: { intent: 'recharge', slots: { number: '9876543210', amount: 250 } },
    });
  });

  it('gives a second request the first one’s person', async () => {
    const { request } = await converse('noise: let Anil see it, then I want his voice', [
      heard('sendPhoto', { person: 'Anil' }),
      heard('call'),
    ]);
    expect(request.next.goal).toMatchObject({ intent: 'call', slots: { person: { said: 'Anil' } } });
  });

  it('loses words that the learner did not say', async () => {
    const slots = { person: 'Sunit', number: '9000000000', text: '[text9]' };
    const { request } = await converse('noise: I miss Sunita', [heard('call', slots)]);
    expect(request.goal.slots).toEqual({});
  });

  it('can raise danger, wherever it stands', async () => {
    const { request } = await converse('call 0.5: a man says to ring back', [heard('call'), heard('scamCall')]);
    expect(request).toMatchObject({ kind: 'danger', danger: 'scamCall' });
  });

  it.each([[[heard('wipePhone')]], [[heard('constructor')]], [[heard('launch')]], [[]], [new Error('down')]])(
    "gives way to the phone's own when it is %j",
    async (requests) => {
      const { own, request, sent } = await converse('call 0.6: about {person Anil}', requests);
      expect(sent).toHaveLength(1);
      expect(request).toBe(own);
    },
  );
});
