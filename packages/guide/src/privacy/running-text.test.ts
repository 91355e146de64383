import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import type { Sketch } from '../screen/testing.ts';
import { buildRequest } from './index.ts';
import { type Part, page } from './testing/pages.ts';

function sent(parts: Part[], packageName?: string): string {
  const view = page(parts, packageName);
  const built = buildRequest({
    purpose: 'step',
    goal: '',
    addOns: [],
    language: 'en',
    stepIndex: 0,
    history: [],
    view,
  });
  return built?.request.screen.nodes.map(({ label }) => label).join('\n') ?? '';
}

const texts = (...lines: string[]): Sketch[] => lines.map((text) => ({ text }));
const row = (...lines: string[]): Sketch => ({ clickable: true, children: texts(...lines) });
const described = (contentDesc: string): Sketch => ({ clickable: true, contentDesc });
const list = (...children: Sketch[]): Sketch => ({ scrollable: true, children });
const web = (...children: Sketch[]): Sketch => ({
  className: 'android.webkit.WebView',
  text: 'Tumour Found',
  children,
});
const links = (...lines: string[]): Sketch[] => lines.map((text) => ({ text, clickable: true }));

describe('in an app on no list', () => {
  it.each<[string, Part[], string[]]>([
    ['an inbox', [list(row('Lakshmi', 'Tumour found', '11:02 AM'))], ['Lakshmi', '11:02']],
    ['an inbox with no times', [list(row('Lakshmi', 'Tumour'))], ['Lakshmi']],
    ['an inbox in Hindi', [list(row('गीता', 'गाँठ निकली', 'कल'))], ['गीता']],
    ['an inbox of user names', [list(row('meera_k', 'Tumour found · 2h'))], ['meera_k']],
    ['an inbox of adverts', [list(row('Ravi', '₹4,500', 'Tumour found'))], ['Ravi']],
    ['an inbox drawn by Flutter', [list(described('R\nRavi\n9:41\nTumour found\n2'))], ['Ravi']],
    ['an inbox of joined descriptions', [list(described('Unread, Dr. Rao, Tumour, Come Soon, 9:41'))], ['Dr. Rao']],
    ['an inbox of joined texts', [list(...links('Ravi, Tumour, 9:41'))], ['Ravi']],
    ['an inbox of links', [web({ children: links('Ravi Verma', 'Tumour Found', '5 Jan') })], ['Ravi Verma']],
    ['a widget', ['Mail', ...texts('गीता', 'गाँठ निकली', '9:30'), '[Camera]'], ['Camera']],
    ['an e-mail in a browser', [web(...texts('Tumour Found', 'Ravi', 'It is a tumour'), ...links('Reply'))], ['Reply']],
    ['an e-mail', ['Tumour Found', 'Ravi', '[Reply]', '[Forward]'], ['Forward']],
    ['a chat with no times', ['गीता', list(row('गाँठ निकली')), '<यहाँ लिखें>', described('रिकॉर्ड')], ['गीता']],
    ['a chat with a nameless box', ['Ravi', list(row('Tumour')), '<>', described('Send')], ['Ravi', 'Send']],
    ['a chat of buttons', [list({ ...described('Tumour\n9:41'), className: 'Button' }), '<Message>'], ['Message']],
    ['a chat that cannot be answered', ['Ravi', list(row('They found a tumour', '9:41'))], ['Ravi']],
    ['notes', ['Notes', list(row('Tumour', 'Ask Rao')), described('New note')], ['New note']],
    ['notes outside a list', ['मेरी डायरी', row('गाँठ'), described('खोजें')], ['खोजें']],
    ['a short bubble with no box', [list(row('Tumour', '9:41'), row('गाँठ निकली', '9:42'))], ['9:41']],
    ['a chat in a web view', [web(...texts('Tumour', '9:41'), { editable: true }, ...links('Send'))], ['Send']],
    ['past searches', ['<Search>', 'Recent searches', list(row('tumour cure'))], ['Recent searches']],
    ['a diary of events', [list(row('Tumour scan', '10:00 AM', 'Saket'))], ['10:00 AM']],
    ['a profile', ['Profile', 'Condition', 'Tumour', '[Edit]'], ['Profile', 'Edit']],
  ])('%s sends its names and no more', (_, parts, names) => {
    const labels = sent(parts);
    expect(labels).not.toMatch(/tumour|गाँठ|गांठ/i);
    for (const name of names) expect(labels).toContain(name);
  });

  it.each<[string, Part[]]>([
    ['beside a bill', ['Cart', 'Total', '₹240', 'Deliver to', 'Tulsi', 'Rampura', '₹20', '[Change]']],
    ['with no caption', ['B-14 Tulsi Niwas', 'Rampura', '[Change]']],
    ['under a price', ['Total', '₹240', 'Tulsi Kutir', 'Rampura', '[Change]']],
    ['as links with a bare number', ['[221, Tulsi]', '[Rampura]', '[Change]']],
    ['in a row', [row('Home', 'Flat 12', 'Tulsi', 'Rampura'), '[Change]']],
    ['in Hindi', ['मकान नं. 12', 'तुलसी निवास', 'रामपुरा', '[Change]']],
    ['as links', ['[14 Tulsi Marg]', '[Near Rampura temple]', '[Change]']],
  ])('an address written line by line stays: %s', (_, parts) => {
    expect(sent(parts)).toContain('Change');
    expect(sent(parts)).not.toMatch(/Tulsi|Rampura|तुलसी|रामपुरा/);
  });

  it('sends the icons of a home screen, beside its clock', () => {
    const icons = ['Notes', 'Rapido'].map((text) => ({
      text,
      contentDesc: text,
      clickable: true,
      longClickable: true,
    }));
    expect(sent([list({ text: '9:41' }, ...icons)])).toContain('Notes\nRapido');
  });

  it('keeps lone digits and a balance', () => {
    expect(sent(['Ride', '4821', 'Wallet balance', '₹730', '[Call]'])).toBe(
      'Ride\n[number]\nWallet balance\n[number]\nCall',
    );
  });

  it('sends goods, prices, captions and the app’s own sentences', () => {
    const lines = ['Shudh chakki atta with bran 5 kg', '₹245', 'Nominee', 'Are you sure you want to delete this item?'];
    const labels = sent(['Kirana', list(row(lines[0], lines[1])), lines[2], '<>', lines[3], '[Cart]']);
    for (const line of lines) expect(labels).toContain(line);
  });
});

it('sends the sentences of an app that shows only public text', () => {
  const title = 'He was the finest singer of his day';
  expect(sent([list(row(title))], 'com.google.android.youtube')).toContain(title);
});

it('never sends a sentence planted in any text that names no control', () => {
  const marker = fc.constantFrom(
    'Quokka lantern marmalade drifts northward',
    'The quokka has left.',
    'quokka ne ghar becha',
    'Quokka Is In The Hospital',
    'क्वोका ने घर बेच दिया',
    'Please send the quokka report today',
    'Sorry, I lost the quokka, ₹500, 9:41',
  );
  const other = fc.constantFrom<Part>(
    ...['Ravi', '₹499', '9:41', 'Yesterday', 'Notes', '[Send]', '[Reply]', '[Next]', '<Message>', '<Search>', '<Name>'],
    { clickable: true },
    { className: 'Switch', clickable: true },
    list(row('Dal', '₹90')),
  );
  const holders: ((text: string) => Sketch)[] = [
    (text) => ({ text }),
    (text) => ({ text, selected: true }),
    (text) => ({ text, viewId: 'a:id/title' }),
    (contentDesc) => ({ contentDesc }),
    (text) => list({ text }),
    (text) => web({ text }),
    (text) => row('Ravi', text),
    (text) => list(row('Ravi', text, '9:41')),
    (text) => list(row('Atta', text, '₹90')),
    (text) => list(row('Home', text, '₹90')),
    (text) => described(`Ravi\n${text}`),
    (text) => described(`Ravi, ${text}, 9:41`),
  ];
  const around = fc.array(other, { maxLength: 4 });
  fc.assert(
    fc.property(marker, fc.constantFrom(...holders), around, around, (sentence, hold, before, after) => {
      expect(sent([...before, hold(sentence), ...after])).not.toMatch(/quokka|क्वोका/i);
    }),
    { seed: 3, numRuns: 1000 },
  );
});
