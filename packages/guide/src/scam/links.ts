import {
  BAIT_WORDS,
  BARE_ENDINGS,
  BORROWED_NAMES,
  CHAT_DOMAINS,
  CHEAP_ENDINGS,
  FILE_ENDINGS,
  OFFICIAL_DOMAINS,
  RARE_ENDINGS,
  SHORTENERS,
  THROWAWAY_DOMAINS,
} from './knowledge/hosts.ts';

export type LinkGrade = 'official' | 'own' | 'unknown' | 'strange' | 'short' | 'chat' | 'bad' | 'apk';

const MAX_HOST_CHARACTERS = 253;
const MAX_DOMAIN_LABELS = 4;
const LINK = /^(https?:?\/{0,2}:?)?([^\s/?#]{3,300})(.*)$/s;
const HOST = /^(?:[a-z0-9\u00a1-\uffff_-]{1,63}\.){1,8}(?:[a-z]{2,12}|\d{1,3})$/;
const LONGER_THAN_A_WORD = /.{12}|sbi|kyc|alert/;
const IP_ADDRESS = /^\d{1,3}(?:\.\d{1,3}){3}$/;
const LOOK_ALIKES: Record<string, string> = { 0: 'o', 1: 'i', 3: 'e', 4: 'a', 5: 's', l: 'i', '-': '' };

const shapeOf = (name: string): string => name.replace(/[01345l-]/g, (character) => LOOK_ALIKES[character] ?? '');
const BORROWED_SHAPES = BORROWED_NAMES.map(shapeOf);
const BAIT_SHAPES = BAIT_WORDS.map(shapeOf);
/** A name that nobody could say, as machines register them. */
const RANDOM_NAME = /[^aeiouy\d-]{5}|^[^aeiou]{5,63}$|[a-z]\d{1,3}[a-z]|^\d[a-z]/;

const GRADE_OF_DOMAIN = new Map<string, LinkGrade>([
  ...OFFICIAL_DOMAINS.map((domain) => [domain, 'official'] as const),
  ...CHAT_DOMAINS.map((domain) => [domain, 'chat'] as const),
  ...SHORTENERS.map((domain) => [domain, 'short'] as const),
  ...THROWAWAY_DOMAINS.map((domain) => [domain, 'bad'] as const),
]);

const OFFICIAL_OWNERS = new Set(
  OFFICIAL_DOMAINS.flatMap((domain) => /^([a-z]+)\.(?:com|co\.in)$/.exec(domain)?.[1] ?? []),
);
const USUAL_ENDING = /^(?:com|co\.in)$/;

const NAME = /[A-Z][A-Za-z]{1,20}(?:['’]s)?(?: [A-Z][A-Za-z]{1,20}){0,2}(?![\w/]|\.[a-z])/g;
const MAX_NAMES = 20;
const OWN_NAME = /^[a-z]{3,20}$/;

/** The names that a message goes by, each from any of its words on: "Ecom Express" gives ecomexpress and express. */
export function namesIn(text: string): string[] {
  return (text.match(NAME) ?? [])
    .slice(-MAX_NAMES)
    .filter((name) => !BORROWED_NAMES.some((borrowed) => name.toLowerCase().includes(borrowed)))
    .flatMap((name) => name.split(' ').map((_, at, words) => words.slice(at).join('').toLowerCase()));
}

/** Firms shorten links under their own name with letters left out, as "Ecom Express" may under ecmx. */
function isShortFor(owner: string, name: string): boolean {
  let at = 0;
  for (const letter of name) if (letter === owner[at]) at++;
  return name[0] === owner[0] && at === owner.length;
}

function gradeOfHost(host: string, names: string[]): LinkGrade {
  const labels = host.split('.');
  for (let count = Math.min(labels.length, MAX_DOMAIN_LABELS); count > 0; count--) {
    const grade = GRADE_OF_DOMAIN.get(labels.slice(-count).join('.'));
    if (grade) return grade;
  }
  const ending = labels.at(-1) ?? '';
  if (IP_ADDRESS.test(host) || /[^ -~]|xn--/.test(host) || CHEAP_ENDINGS.includes(ending)) return 'bad';

  const ownerAt = /\.(?:co|org|net|com)\.[a-z]{2}$/.test(host) ? -3 : -2;
  const owner = labels.at(ownerAt) ?? '';
  // A firm holds its own exact name under the usual endings, though only one of them may be listed.
  if (OFFICIAL_OWNERS.has(owner) && USUAL_ENDING.test(labels.slice(ownerAt + 1).join('.'))) return 'unknown';
  const holds = (shapes: string[], name: string): boolean => shapes.some((shape) => shapeOf(name).includes(shape));
  const borrows = holds(BORROWED_SHAPES, owner);
  const baits = holds(BAIT_SHAPES, owner);
  // A firm has many real domains with its name in them, so the name alone is not enough.
  if ((borrows && baits) || ((borrows || baits) && /[\d-]/.test(owner))) return 'bad';
  if (borrows || baits || holds(BORROWED_SHAPES, labels.slice(0, ownerAt).join('.'))) return 'strange';
  if (OWN_NAME.test(owner) && names.some((name) => isShortFor(owner, name))) return 'own';
  // Indian SMS gateways shorten links under random names that end in .in.
  const isStrange = RARE_ENDINGS.includes(ending) || (ending !== 'in' && RANDOM_NAME.test(owner));
  return isStrange ? 'strange' : 'unknown';
}

/** How far a lower-case run of text without spaces can be trusted as a link, or null if it is none. */
export function gradeLink(run: string, names: string[] = []): LinkGrade | null {
  const [, scheme, authority = '', path = ''] = LINK.exec(run) ?? [];
  const at = authority.lastIndexOf('@');
  const host = authority.slice(at + 1).replace(/(?::\d{1,5})?[.,;:!)\]'"।]{0,4}$/, '');
  if (host.length > MAX_HOST_CHARACTERS || !HOST.test(host) || (at >= 0 && !scheme)) return null;

  const ending = host.slice(host.lastIndexOf('.') + 1);
  if (FILE_ENDINGS.includes(ending)) return null;
  if (/^\d/.test(ending) && !(IP_ADDRESS.test(host) && (scheme || path))) return null;
  const grade = gradeOfHost(host, names);
  if (!scheme && !host.startsWith('www.') && !(path.startsWith('/') && path.length > 1 && !/^(?:rs|no)\./.test(host))) {
    // "Pay today.Click here" is two sentences that lack a space.
    const isOddName =
      ending !== 'click' &&
      /[a-z][\d-]|[\d-][a-z]/.test(host) &&
      (ending.length === 2 ||
        CHEAP_ENDINGS.includes(ending) ||
        (RARE_ENDINGS.includes(ending) && /[a-z]-[a-z]/.test(host)));
    if (
      !BARE_ENDINGS.includes(ending) &&
      !isOddName &&
      !(grade === 'bad' && host.split('.')[0]?.match(LONGER_THAN_A_WORD)) &&
      grade !== 'official' &&
      !/\.(?:co|org|net)\.in$/.test(host)
    )
      return null;
  }
  if (/\.apk(?![a-z])/.test(path)) return 'apk';
  // In `https://bank.com@other.com`, the name before the @ is only for show.
  return at >= 0 ? 'bad' : grade;
}
