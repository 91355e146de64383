// Reads the labelled messages: ours, in messages/, and a file of recorded ones.
import { createHash } from 'node:crypto';
import { readdirSync, readFileSync } from 'node:fs';
import { REASONS, type ScamKind } from '../../packages/guide/src/scam/knowledge/reasons.ts';
import { gradeLink } from '../../packages/guide/src/scam/links.ts';
import { HARMLESS } from '../../packages/guide/src/scam/testing/harmless.ts';
import { SCAMS } from '../../packages/guide/src/scam/testing/scams.ts';

export interface Row {
  id: string;
  text: string;
  label: 'scam' | 'promo' | 'legit';
  origin: 'india' | 'abroad' | 'written' | 'ours';
  /** The inbox or data set. */
  source: string;
  /** Recorded rows of one template, or our rows under one heading. */
  group: string;
  /** Its licence lets a shipped model hold its words. */
  mayTrain: boolean;
  trick?: ScamKind;
  /** A copy with another link or wrapping, which is fitted and never scored. */
  isVariant?: boolean;
}

const TRICK_OF_KIND: Record<string, ScamKind> = {
  kyc: 'kyc',
  'sim-block': 'kyc',
  lottery: 'prize',
  job: 'job',
  'fake-credit': 'fakeCredit',
  'digital-arrest': 'digitalArrest',
  'pin-to-receive': 'pinToReceive',
  'family-impersonation': 'familyEmergency',
  investment: 'investment',
  'account-block': 'accountBlock',
  'remote-access': 'remoteAccess',
  electricity: 'powerCut',
  'reward-points': 'rewardPoints',
  apk: 'apk',
  parcel: 'parcel',
  scheme: 'advanceFee',
  refund: 'refund',
};
const LABEL_OF_FILE: Record<string, Row['label']> = { scams: 'scam', honest: 'legit', adverts: 'promo' };

const BAD = ['http://qwe-help.xyz/a', 'https://sbi-kyc7.top', 'https://in-portal.web.app'];
const SHORT = ['bit.ly/t0101', 'https://tinyurl.com/t0101'];
const UNKNOWN = ['https://novra.in/a1', 'http://k7x.in/Ab3', 'www.novraseva.com'];
const STRANGE = ['https://xkrtq.com/a1', 'http://novra.info/a1'];
const OFFICIAL = ['https://www.amazon.in/t0101'];
/** Both sides get short and unknown links, so that the link alone does not give the label away. */
const FILLINGS: Record<string, string[]> = {
  link: [...BAD, ...SHORT, ...SHORT, ...UNKNOWN, ...STRANGE],
  own: [...UNKNOWN, ...UNKNOWN, ...SHORT, ...OFFICIAL, ...OFFICIAL],
  bad: BAD,
  short: SHORT,
  official: OFFICIAL,
  gov: ['https://seva.gov.in'],
  chat: ['wa.me/919000000001', 'https://t.me/t0101'],
  phone: ['9000000001', '+919000000001'],
  tollfree: ['18001234567'],
  upi: ['desk01@okbank'],
};
const LINK = /(?:https?:\/\/)?[a-z0-9.-]+\.[a-z]{2,}(?:\/\S*)?/gi;

export const hashOf = (text: string): number => createHash('sha256').update(text).digest().readUInt32BE();
const pick = (options: string[], seed: string): string => options[hashOf(seed) % options.length] as string;

const linesOf = (file: string | URL): string[] => readFileSync(file, 'utf8').split('\n').filter(Boolean);
const entriesOf = (name: string): string[] =>
  linesOf(new URL(name, import.meta.url)).filter((line) => !line.startsWith('#'));

function filled(line: string, seed: string): string {
  return line.replace(/\{(\w+)\}/g, (_, name: string) => {
    const options = FILLINGS[name];
    if (!options) throw new Error(`Unknown slot {${name}} in: ${line}`);
    return pick(options, seed + line);
  });
}

export function ownRows(): Row[] {
  const templates = entriesOf('templates.txt');
  return readdirSync(new URL('messages', import.meta.url)).flatMap((file) => {
    const label = LABEL_OF_FILE[file.split(/[-.]/)[0] ?? ''];
    if (!label) throw new Error(`The name of ${file} must begin with scams, honest or adverts.`);
    let heading: string[] = [];
    return linesOf(new URL(`messages/${file}`, import.meta.url)).flatMap((line): Row[] => {
      if (line.startsWith('# ')) {
        heading = line.slice(2).split(': ');
        return [];
      }
      const [group = '', trick] = heading;
      if (trick && !(trick in REASONS)) throw new Error(`No trick is named ${trick}, in ${file}.`);
      const text = filled(line, '');
      const row: Row = {
        id: line,
        text,
        label,
        origin: 'ours',
        source: file,
        group,
        mayTrain: true,
        trick: trick as ScamKind | undefined,
      };
      if (text === line) return [row];
      // Honest rows are wrapped too, or a template's own words would count against it.
      const wrapped = pick(templates, line).replace('{text}', () => filled(line, 'wrapped'));
      return [row, { ...row, text: wrapped, isVariant: true }];
    });
  });
}

/** The tests' messages are fitted too, so those tests hold what is known and measure nothing. */
export function testRows(): Row[] {
  const rowOf = (text: string, label: Row['label'], trick?: ScamKind): Row => ({
    id: text,
    text,
    label,
    origin: 'ours',
    source: 'tests',
    group: text,
    mayTrain: true,
    trick,
  });
  return [
    ...Object.entries(SCAMS).flatMap(([trick, texts]) => texts.map((text) => rowOf(text, 'scam', trick as ScamKind))),
    ...HARMLESS.map((text) => rowOf(text, 'legit')),
  ];
}

/** Real senders' domains are listed, but the next inbox has other senders. The copy has a link that nobody knows. */
function withUnknownSender(row: Row): Row[] {
  if (row.origin !== 'india' || row.label === 'scam') return [];
  const text = row.text.replace(LINK, (link) =>
    gradeLink(link.toLowerCase()) === 'official' ? pick(UNKNOWN, row.id) : link,
  );
  return text === row.text ? [] : [{ ...row, text, isVariant: true }];
}

export function recordedRows(file: string): Row[] {
  const rows = linesOf(file).map((line): Row & { kind?: string } => JSON.parse(line));
  const corrections = new Map(
    entriesOf('corrections.txt').map((line) => {
      const [id, label, kind] = line.split(' ');
      return [rows.find((row) => row.id === id)?.group, { label: label as Row['label'], kind }];
    }),
  );
  return rows.flatMap((recorded) => {
    const { kind = '', ...row } = { ...recorded, ...corrections.get(recorded.group) };
    return [{ ...row, trick: TRICK_OF_KIND[kind] }, ...withUnknownSender(row)];
  });
}
