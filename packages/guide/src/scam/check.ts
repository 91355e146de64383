import { type Phrase, wordsOf } from '../text/index.ts';
import { cuesIn, type Reading, read } from './cues.ts';
import { DOUBTS } from './knowledge/doubts.ts';
import { SPOKEN_TRICKS } from './knowledge/hearsay.ts';
import {
  CHANNELS,
  type Cue,
  type Pattern,
  ROUTINE,
  TELLS_OF_A_TRICK,
  type Tricks,
  WAYS_TO_BE_CHEATED,
} from './knowledge/patterns.ts';
import { REASONS, type ScamKind } from './knowledge/reasons.ts';
import { TRICKS } from './knowledge/tricks.ts';
import { type Features, type Regression, scoreOf, wordFeaturesOf } from './wording.ts';
import wording from './wording.weights.json' with { type: 'json' };

/** From here on the learner is warned before any pointer. */
export const ALERT_RISK = 0.7;
/** From here on the phone is unsure, and the model gets a look. */
export const DOUBT_RISK = 0.4;

const TRICK_RISK = 0.9;
const WORDING_RISK = 0.75;
const HALF_A_TRICK_RISK = 0.5;

// The model's scores, in log-odds, chosen out of fold.
const ALERT_SCORE = 1.3;
const ROUTINE_ALERT_SCORE = 2.5;
const DOUBT_SCORE = 0.3;
const PATTERN_SCORE = -2;
const NAMING_SCORE = -1;

export interface Risk {
  /** A grade, not a probability. 0 does not mean that something is safe. */
  risk: number;
  kind: ScamKind | null;
  reason: Phrase | null;
  /** Fingerprints of the texts behind it, to be passed back as `dismissed` after "I understand". */
  keys: string[];
}

export const noRisk = (): Risk => ({ risk: 0, kind: null, reason: null, keys: [] });

/** A fingerprint (FNV-1a), so that the session remembers a dismissed message without keeping its words. */
function keyOf(text: string): string {
  const words = wordsOf(text).join(' ');
  let hash = 0x811c9dc5;
  for (let at = 0; at < words.length; at++) hash = Math.imul(hash ^ words.charCodeAt(at), 0x01000193);
  return `${words.length}:${(hash >>> 0).toString(36)}`;
}

function kindOf(tricks: Tricks, cues: ReadonlySet<Cue>): ScamKind | undefined {
  const has = (cue: Cue): boolean => cues.has(cue);
  const fits = ({ needs, unless }: Pattern): boolean =>
    needs.every((need) => (typeof need === 'string' ? has(need) : need.some(has))) && !unless?.some(has);
  return tricks.find(([, patterns]) => patterns.some(fits))?.[0];
}

const onlyTells = (cues: ReadonlySet<Cue>): boolean =>
  TELLS_OF_A_TRICK.some((cue) => cues.has(cue)) && !WAYS_TO_BE_CHEATED.some((cue) => cues.has(cue));

/** The risk of some texts, given the cues that were found in them. */
export function riskOf(cues: ReadonlySet<Cue>, texts: string[], tricks = TRICKS): Risk {
  if (cues.size === 0) return noRisk();
  const trick = kindOf(tricks, cues);
  const kind = trick ?? (onlyTells(cues) ? undefined : kindOf(DOUBTS, cues));
  if (!kind) return noRisk();
  // A scammer can add "beware of fraud" too, so a warning that fits a trick stays in doubt.
  const risk = trick && !onlyTells(cues) ? TRICK_RISK : HALF_A_TRICK_RISK;
  return { risk, kind, reason: REASONS[kind], keys: texts.map(keyOf) };
}

/** The trick whose wording is nearest, if any is near. */
function trickOf(features: Features): ScamKind {
  const tricks = Object.entries(wording.tricks) as [ScamKind, Regression][];
  const scores = tricks.map(([kind, regression]) => ({ kind, score: scoreOf(features, regression) }));
  return scores.reduce((a, b) => (b.score > a.score ? b : a), { kind: 'pressure', score: NAMING_SCORE }).kind;
}

/** The model leads. A pattern that fits only lowers the score that an alert needs. */
export function gradeOf(score: number, cues: ReadonlySet<Cue>, patternRisk: number): number {
  if (patternRisk >= ALERT_RISK) return score >= PATTERN_SCORE ? TRICK_RISK : HALF_A_TRICK_RISK;
  // Advice uses a scam's own words, but gives no way to answer.
  const isAdvice = onlyTells(cues) && !CHANNELS.some((cue) => cues.has(cue));
  const isRoutine = ROUTINE.some((cue) => cues.has(cue)) && !cues.has('strangeLink');
  if (score >= (isRoutine ? ROUTINE_ALERT_SCORE : ALERT_SCORE) && !isAdvice) return WORDING_RISK;
  return score >= DOUBT_SCORE ? HALF_A_TRICK_RISK : patternRisk;
}

/** The risk of one whole message. */
export function riskOfMessage(reading: Reading, texts: string[]): Risk {
  const pattern = riskOf(reading.cues, []);
  const features = wordFeaturesOf(reading);
  const risk = gradeOf(scoreOf(features, wording.scam), reading.cues, pattern.risk);
  if (risk === 0) return noRisk();
  const kind = pattern.kind ?? trickOf(features);
  return { risk, kind, reason: REASONS[kind], keys: texts.map(keyOf) };
}

/** One message, note or label. */
export const checkText = (text: string): Risk => riskOfMessage(read(text), [text]);

const GOAL_TRICKS = [...TRICKS, ...SPOKEN_TRICKS];

/** What the learner asks for: "the bank man told me to install AnyDesk". */
export const checkGoal = (goal: string): Risk => riskOf(cuesIn(goal).add('familiar'), [goal], GOAL_TRICKS);
