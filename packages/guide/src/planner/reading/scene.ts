import { kindsOf } from '../../knowledge/app-kinds.ts';
import { type KnownWord, readWord, termOf } from '../../knowledge/lexicon.ts';
import type { AppKind } from '../../knowledge/types.ts';
import { suspectNodeIds } from '../../scam/index.ts';
import { screenKey } from '../../screen/identity.ts';
import type { Control, View } from '../../screen/view.ts';
import { hasDevanagari } from '../../text/index.ts';
import type { Goal } from '../../understanding/index.ts';
import type { Findings, PastStep, PlanInput } from '../types.ts';
import { fitOf, labelsOf, textFit } from './labels.ts';
import { type LabelLine, linesOf, PLAIN_TEXT_WEIGHT } from './lines.ts';
import { type GoalWords, wordingOf } from './wording.ts';

export interface Hit {
  control: Control;
  /** How well it reads as what was sought, from 0 to 1. */
  fit: number;
}

/** From this fit up, a control is taken to be the thing. */
export const GOOD_FIT = 0.66;
/** From this fit up, a control will do where the task expects one of its kind. */
export const LOOSE_FIT = 0.6;
/** In these, a row that holds a scam is never pointed at. */
const INBOXES = ['sms', 'chat', 'mail'];
const MAX_TITLE_PLACE = 4;
const ID_FIT = { bare: 0.8, labelled: 0.45 };
/** A step may be repeated after a slip, but more often than this it is a circle. */
const MAX_REPEATS = 3;
/** Some controls handle touches themselves, and say so only in their description. */
const CALLS_ITSELF_A_BUTTON = /, (button|बटन)/i;
const SLIDER_CLASS = /SeekBar|Slider/;

export const isSlider = (control: Control): boolean => SLIDER_CLASS.test(control.node.className ?? '');
export const isPressable = (control: Control): boolean =>
  (control.role !== 'text' && control.role !== 'list') ||
  isSlider(control) ||
  CALLS_ITSELF_A_BUTTON.test(control.label);
const isUsable = (control: Control): boolean => !control.hidden && !control.node.disabled;

export function typedIn({ role, node }: Control): string {
  const text = role === 'field' ? (node.text ?? '').trim() : '';
  return text === node.hint?.trim() ? '' : text;
}

/** A screen and the task so far, indexed for the questions that the planner asks. */
export class Scene {
  readonly input: PlanInput;
  readonly view: View;
  readonly goal: Goal;
  readonly wording: GoalWords;
  /** What earlier screens showed. A recipe adds what this one shows. */
  findings: Findings;
  readonly key: string;
  readonly kinds: AppKind[];
  /** Those that the learner can see and use, in reading order. */
  readonly controls: Control[];
  readonly lines: LabelLine[];
  /** The steps that were taken as shown. */
  readonly trail: PastStep[];
  private readonly isHindi: boolean;
  private readonly linesByMeaning = new Map<string, LabelLine[]>();
  private readonly found = new Map<string, Hit[]>();

  constructor(input: PlanInput) {
    const { view, goal, apps, launcherPackage } = input;
    const { packageName } = view.screen;
    this.input = input;
    this.view = view;
    this.goal = goal;
    this.wording = wordingOf(goal);
    this.findings = { ...input.findings };
    this.key = screenKey(view);
    this.kinds = kindsOf(apps.find((app) => app.packageName === packageName) ?? { packageName, label: '' });
    const scams = this.kinds.some((kind) => INBOXES.includes(kind)) ? suspectNodeIds(view) : undefined;
    this.controls = view.controls.filter(
      (control) => isUsable(control) && control.role !== 'list' && !scams?.has(control.id),
    );
    this.trail = input.history.filter((step) => !step.wrong && step.packageName !== (launcherPackage ?? null));
    this.lines = this.controls.flatMap((control, at, all) => linesOf(control, all[at - 1], isPressable(control)));
    this.isHindi = this.lines.some(({ words }) => words.some(({ text }) => hasDevanagari(text)));
    for (const line of this.lines) {
      for (const { meanings } of line.words) {
        for (const meaning of meanings) {
          const lines = this.linesByMeaning.get(meaning);
          if (!lines) this.linesByMeaning.set(meaning, [line]);
          else if (lines.at(-1) !== line) lines.push(line);
        }
      }
    }
  }

  /** Everything that reads as a wish's control, best first. */
  findAll(wishId: string): Hit[] {
    let hits = this.found.get(wishId);
    if (!hits) {
      hits = this.search(wishId);
      this.found.set(wishId, hits);
    }
    return hits;
  }

  /** The best control for a wish that can be pressed and fits well. */
  find(wishId: string, role?: Control['role']): Control | undefined {
    return this.findAll(wishId).find(
      ({ control, fit }) => fit >= GOOD_FIT && isPressable(control) && (!role || control.role === role),
    )?.control;
  }

  /** The same, or else a control whose view id is the wish's. An app may word its buttons in its own way. */
  seek(wishId: string, accepts: (control: Control) => boolean = () => true): Control | undefined {
    const hits = this.findAll(wishId).filter(({ control }) => isPressable(control) && accepts(control));
    const ids = labelsOf(wishId).flatMap(({ kind, terms }) => (kind === 'id' ? terms : []));
    const hasId = ({ control }: Hit): boolean => control.idWords.some((word) => ids.includes(termOf(word)));
    return (hits.find(({ fit }) => fit >= GOOD_FIT) ?? hits.find(hasId))?.control;
  }

  /** Every control for a wish that can be pressed, in reading order. */
  buttons(wishId: string): Control[] {
    const fitting = new Set(this.findAll(wishId).flatMap(({ control, fit }) => (fit >= LOOSE_FIT ? control : [])));
    return fitting.size === 0 ? [] : this.controls.filter((control) => fitting.has(control) && isPressable(control));
  }

  /** Whether a heading or other plain text reads as a wish's label. */
  shows(wishId: string): boolean {
    return this.findAll(wishId).some(
      ({ control, fit }) => !isPressable(control) && fit >= GOOD_FIT * PLAIN_TEXT_WEIGHT,
    );
  }

  /** "On WhatsApp", said inside WhatsApp, points at nothing on the screen. */
  isOwnName({ concepts }: KnownWord): boolean {
    return concepts.includes('appname') && concepts.some((concept) => this.view.screen.packageName.includes(concept));
  }

  isTitle(control: Control): boolean {
    if (isPressable(control) || control.inList) return false;
    return this.controls.slice(0, MAX_TITLE_PLACE).find(({ role }) => role === 'text') === control;
  }

  /** Whether the page's title is a wish's label. */
  isOnPage(wishId: string): boolean {
    return this.findAll(wishId).some(
      ({ control }) => this.isTitle(control) && textFit(wishId, control.label) >= GOOD_FIT,
    );
  }

  /** The place in `trail` of the last press on a wish's control, or -1. */
  pressed(wishId: string): number {
    for (let index = this.trail.length - 1; index >= 0; index--) {
      const { action, label } = this.trail[index] as PastStep;
      if ((action === 'tap' || action === 'longPress') && textFit(wishId, label) >= GOOD_FIT) return index;
    }
    return -1;
  }

  /** The steps that were taken on this very screen. */
  takenHere(): PastStep[] {
    return this.trail.filter((step) => step.screenKey === this.key);
  }

  /** The guide led into it, found nothing there, and led back out. */
  isDeadEnd({ label }: Control): boolean {
    const steps = this.input.history.filter(({ action }) => action !== 'scroll');
    return steps.some((step, index) => step.label === label && !step.wrong && steps[index + 1]?.action === 'back');
  }

  /** Pressing it on this screen has been tried so often that it leads nowhere. */
  isSpent({ label }: Control): boolean {
    return this.triedHere().filter((step) => step.label === label).length >= MAX_REPEATS;
  }

  /** Going back from this screen has only ever led to it again. */
  isBackSpent(): boolean {
    return this.triedHere().filter(({ action }) => action === 'back').length >= MAX_REPEATS;
  }

  private triedHere(): PastStep[] {
    const { history } = this.input;
    const sinceLastSlip = history.slice(history.map(({ wrong }) => wrong === true).lastIndexOf(true) + 1);
    return sinceLastSlip.filter((step) => step.screenKey === this.key);
  }

  private search(wishId: string): Hit[] {
    const fits = new Map<Control, number>();
    const offer = (control: Control, fit: number): void => {
      if (fit > (fits.get(control) ?? 0)) fits.set(control, fit);
    };
    for (const label of labelsOf(wishId)) {
      const term = label.terms[0] as string;
      if (label.kind !== 'id') {
        for (const meaning of this.isHindi ? [term, ...readWord(term).concepts] : [term]) {
          for (const line of this.linesByMeaning.get(meaning) ?? [])
            offer(line.control, line.weight * fitOf(label, line.words));
        }
        continue;
      }
      for (const control of this.controls) {
        const isBare = control.labelWords.length === 0 || control.role === 'field';
        const hasId =
          isPressable(control) && control.idWords.some((word) => word[0] === term[0] && termOf(word) === term);
        if (hasId) offer(control, label.weight * (isBare ? ID_FIT.bare : ID_FIT.labelled));
      }
    }
    return [...fits].map(([control, fit]) => ({ control, fit })).sort((a, b) => b.fit - a.fit);
  }
}
