import { isField } from '../privacy/labels.ts';
import { messagesOf } from '../privacy/messages.ts';
import { BROWSER_PACKAGE } from '../privacy/packages.ts';
import type { ScreenNode } from '../screen/types.ts';
import type { Control, View } from '../screen/view.ts';
import { ALERT_RISK, DOUBT_RISK, noRisk, type Risk, riskOf, riskOfMessage } from './check.ts';
import { cuesIn, type Reading, read } from './cues.ts';
import { type GoalFacts, rowsConcerned, whichRow } from './inbox.ts';
import type { Cue } from './knowledge/patterns.ts';
import { ACROSS_TEXTS, FOREIGN_TO_APPS, MAY_BE_FOREIGN, PAGE_BAITS, SECRET_FIELD } from './knowledge/places.ts';

/** A scam is told within this many bubbles, or lines of a page. */
const WINDOW_TEXTS = 10;
const MIN_STORY_CHARACTERS = 20;
const MIN_LINE_CHARACTERS = 8;
const MAX_BARE_TOKENS = 8;
/** A chat with someone who is not a contact has their number for a title. */
const PHONE_NUMBER = /^\+?[\d -]{10,17}$/;
const TITLE_NODES = 30;

interface Passage extends Reading {
  nodeId: string;
  text: string;
}

interface Finding extends Risk {
  nodeIds: string[];
}

const passageOf = (nodeId: string, text: string): Passage => ({ nodeId, text, ...read(text) });
const hasAny = ({ cues }: Reading, wanted: Cue[]): boolean => wanted.some((cue) => cues.has(cue));
const textsOf = (passages: Passage[]): string[] => passages.map(({ text }) => text);
const isFragment = (passage: Passage): boolean => !hasAny(passage, ACROSS_TEXTS.standsAlone);

const findingOf = (passages: Passage[], risk: Risk, least = DOUBT_RISK): Finding[] =>
  risk.risk >= least ? [{ ...risk, nodeIds: passages.map(({ nodeId }) => nodeId) }] : [];

/** The cues of several texts together. `given` is what the place itself adds, such as a page's address. */
function cuesOf(passages: Passage[], given: Cue[]): Set<Cue> {
  const cues = new Set(given);
  for (const passage of passages) {
    const isBare = hasAny(passage, ['link', 'phone']) && passage.tokens.length <= MAX_BARE_TOKENS;
    for (const cue of passage.cues) if (isBare || !ACROSS_TEXTS.tooCommon.includes(cue)) cues.add(cue);
  }
  return cues;
}

/** Scams that are split over neighbouring texts, each cut down to the texts that it needs. */
function findAcross(passages: Passage[], given: Cue[], needed: Cue[] = []): Finding[] {
  const alerts = (window: Passage[]): boolean => {
    const cues = cuesOf(window, given);
    return (
      ACROSS_TEXTS.demands.some((cue) => cues.has(cue)) &&
      needed.every((cue) => cues.has(cue)) &&
      riskOf(cues, []).risk >= ALERT_RISK
    );
  };
  const parts = passages.filter(isFragment);
  return parts.flatMap((last, index) => {
    let window = parts.slice(Math.max(0, index + 1 - WINDOW_TEXTS), index + 1);
    if (last.cues.size === 0 || !alerts(window)) return [];
    // The newest go first, so that a later bubble does not make a dismissed story new.
    for (const part of [...window].reverse()) {
      const without = window.filter((other) => other !== part);
      if (without.length > 0 && alerts(without)) window = without;
    }
    return findingOf(window, riskOf(cuesOf(window, given), textsOf(window)));
  });
}

function findInConversation(nodes: ScreenNode[], messages: Passage[], alone: Finding[]): Finding[] {
  const isStranger = nodes.slice(0, TITLE_NODES).some(({ text }) => text && PHONE_NUMBER.test(text));
  const found = findAcross(messages, isStranger ? [] : ['familiar']);
  const parts = messages.filter(isFragment).slice(-WINDOW_TEXTS);
  if (!isStranger || parts.length < 2 || [...found, ...alone].some(({ risk }) => risk >= ALERT_RISK)) return found;
  // A stranger's bubbles are also judged by their wording, as the one message that they are.
  const whole = {
    tokens: parts.flatMap(({ tokens }) => tokens),
    cues: cuesOf(parts, parts.some(({ cues }) => cues.has('callNumber')) ? ['callNumber'] : []),
  };
  return findingOf(parts, riskOfMessage(whole, textsOf(parts)), ALERT_RISK);
}

function findOnPage(nodes: ScreenNode[], lines: Passage[]): Finding[] {
  const bar = nodes.find((node) => isField(node) && /url|address|location/i.test(node.viewId ?? ''));
  const address = cuesIn(`https://${(bar?.text ?? '').replace(/^https?:\/\//, '')}`);
  if (address.has('officialLink')) return [];
  const says = (cues: Cue[]): boolean => lines.some((line) => hasAny(line, cues));
  const asksForCard =
    nodes.some((node) => node !== bar && isField(node)) &&
    nodes.some((node) => SECRET_FIELD.test(node.hint ?? node.text ?? ''));

  const given: Cue[] = address.has('strangeLink') ? [] : ['familiar'];
  if (says(PAGE_BAITS) && asksForCard) given.push('tellDetails', 'link');
  if (says(PAGE_BAITS) && address.has('badLink')) given.push('badLink', 'link');
  // A page that tells its reader this needs no link: it is the link.
  if (says(['won', 'virus']) && !says(['news', 'warning'])) given.push('link', 'oddLink');
  // A scam speaks to its reader, and a headline does not.
  return findAcross(lines, given, ['you']);
}

function find(view: View): Finding[] {
  const { nodes, packageName } = view.screen;
  const { bodies, isConversation, nodeIds } = messagesOf(view);
  const isPage = BROWSER_PACKAGE.test(packageName);
  const messages = bodies.map(({ nodeId, text }) => passageOf(nodeId, text));

  const readsAll = isPage || isConversation;
  const lines = new Map<string, Passage>();
  for (const node of nodes) {
    const text = node.text || node.contentDesc;
    if (!text || text.length < (readsAll ? MIN_LINE_CHARACTERS : MIN_STORY_CHARACTERS)) continue;
    if (nodeIds.has(node.id) || isField(node) || lines.has(text)) continue;
    if (readsAll || MAY_BE_FOREIGN.test(text.toLowerCase())) lines.set(text, passageOf(node.id, text));
  }

  const isForeign = (line: Passage): boolean =>
    hasAny(line, FOREIGN_TO_APPS) || (isConversation && line.cues.has('apk'));
  const alone = [
    ...messages.flatMap((message) => findingOf([message], riskOfMessage(message, [message.text]))),
    ...[...lines.values()]
      .filter(isForeign)
      .flatMap((line) => findingOf([line], riskOf(new Set<Cue>(['familiar', ...line.cues]), [line.text]))),
  ];
  return [
    ...alone,
    ...(isConversation ? findInConversation(nodes, messages, alone) : []),
    ...(isPage ? findOnPage(nodes, [...lines.values()]) : []),
  ];
}

const found = new WeakMap<View, Finding[]>();

function findingsOf(view: View): Finding[] {
  const findings = found.get(view) ?? find(view);
  found.set(view, findings);
  return findings;
}

/** The inbox row whose preview a finding is. */
function rowOf({ nodeIds: [nodeId = ''] }: Finding, view: View): Control | undefined {
  const { isInbox, nodeIds } = messagesOf(view);
  return isInbox && nodeIds.has(nodeId) ? view.controlOf.get(nodeId) : undefined;
}

/** An old scam in an inbox is left out of a task that is about something else. It alerts once it is opened. */
function findingsFor(goal: string, facts: GoalFacts, view: View): Finding[] {
  const findings = findingsOf(view);
  const suspects = new Set(findings.flatMap((finding) => rowOf(finding, view) ?? []));
  if (suspects.size === 0) return findings;
  const concerned = new Set([undefined, ...rowsConcerned(goal, facts, view, suspects)]);
  return findings.filter((finding) => concerned.has(rowOf(finding, view)));
}

export interface ScreenRisk extends Risk {
  /** The inbox row that `reason` names, or null if the risk is not a row's. */
  rowId: string | null;
}

/** The worst risk on a screen. Texts whose keys are all in `dismissed` don't alert again. With no goal, every text counts. */
export function checkScreen(
  view: View,
  dismissed: ReadonlySet<string> = new Set(),
  goal = '',
  facts: GoalFacts = { namesSomeone: false },
): ScreenRisk {
  const live = findingsFor(goal, facts, view).filter(({ keys }) => !keys.every((key) => dismissed.has(key)));
  if (live.length === 0) return { ...noRisk(), rowId: null };
  const worst = live.reduce((a, b) => (b.risk > a.risk ? b : a));
  const shown = live.filter(({ risk }) => risk >= Math.min(worst.risk, ALERT_RISK));
  const { risk, kind, reason } = worst;
  const row = rowOf(worst, view);
  const which = row && whichRow(row);
  return {
    risk,
    kind,
    reason: which && reason ? { en: `${which.en} ${reason.en}`, hi: `${which.hi} ${reason.hi}` } : reason,
    keys: [...new Set(shown.flatMap(({ keys }) => keys))],
    rowId: row?.id ?? null,
  };
}

/**
 * The texts that would raise an alert, and the inbox rows that hold them: never ring one. With a goal it is instead
 * the texts in doubt that the goal is about, which the model may see so that it can judge.
 */
export function suspectNodeIds(view: View, goal?: string): Set<string> {
  if (goal !== undefined)
    return new Set(findingsFor(goal, { namesSomeone: false }, view).flatMap(({ nodeIds }) => nodeIds));
  const scams = findingsOf(view).filter(({ risk }) => risk >= ALERT_RISK);
  return new Set(scams.flatMap((scam) => scam.nodeIds.concat(rowOf(scam, view)?.id ?? [])));
}
