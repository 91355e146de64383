import { wishOf } from '../knowledge/index.ts';
import type { Control } from '../screen/view.ts';
import { pursue } from './flows/index.ts';
import { isAtHome, isElsewhere } from './flows/menus.ts';
import type { Move } from './flows/moves.ts';
import { namedMoves } from './flows/named.ts';
import { clearObstacle } from './flows/obstacles.ts';
import type { Scene } from './reading/scene.ts';

/** All that speaks for one step. */
export interface Backing {
  /** The chance of each wish that leads there, times how well the screen bears it out. */
  mass: number;
  /** The part of it for which this is the wish's own control, and not a menu on the way. */
  ownMass: number;
  /** How well it fits the likeliest wish. */
  leadFit: number;
  /** How far the goal's own words name it. */
  named: number;
  /** The weightiest of the wishes' moves, and its wish. */
  move?: Move;
  wishId?: string;
  weight: number;
}

export interface Evidence {
  backing: Map<Control, Backing>;
  untargeted: Record<'scroll' | 'back' | 'done', Backing>;
  /** The moves of the goal's likeliest wish, best first. */
  own: Move[];
  /** The chance of the wishes that can be granted in this app. */
  chanceHere: number;
  /** The goal in words that an English label may share. */
  english: string;
}

const MAX_WISHES_TRIED = 10;
/** A wish of another kind of app is this much less likely to be meant here. */
const ELSEWHERE_WEIGHT = 0.15;
const MIN_BACKING_WEIGHT = 0.1;

const noBacking = (): Backing => ({ mass: 0, ownMass: 0, leadFit: 0, named: 0, weight: 0 });

/** The moves towards a wish, best first, without those that have been tried to no end. */
function movesOf(scene: Scene, wishId: string): Move[] {
  const isOffered = ({ controls, isBlind, isExact }: Move): boolean =>
    isExact || !(controls.some((control) => scene.isSpent(control)) || (isBlind && isElsewhere(scene, wishId)));
  return pursue(scene, wishId)
    .filter(isOffered)
    .sort((a, b) => b.fit - a.fit);
}

function englishOf({ goal, wording }: Scene): string {
  if (goal.language === 'en') return goal.text;
  return wording.words.map(({ concepts, text }) => concepts.join(' ') || text).join(' ');
}

/** What the goal's likely wishes and its own words make of a screen. */
export function evidenceOn(scene: Scene): Evidence {
  const { goal } = scene;
  const backing = new Map<Control, Backing>();
  const untargeted = { scroll: noBacking(), back: noBacking(), done: noBacking() };
  const backingOf = (control: Control): Backing =>
    backing.get(control) ?? (backing.set(control, noBacking()).get(control) as Backing);
  const obstacle = clearObstacle(scene);
  const own =
    obstacle && !obstacle.controls.some((control) => scene.isSpent(control)) ? [obstacle] : movesOf(scene, goal.intent);

  const likely = Object.entries(goal.chances).map(([id, chance]) => ({
    id,
    chance: chance * (isElsewhere(scene, id) ? ELSEWHERE_WEIGHT : 1),
  }));
  const total = likely.reduce((sum, { chance }) => sum + chance, 0);
  // Only the likeliest wish's recipe may note what it has seen.
  const findings = { ...scene.findings };
  for (const { id, chance } of likely.sort((a, b) => b.chance - a.chance).slice(0, MAX_WISHES_TRIED)) {
    const isLead = id === goal.intent;
    const counted = new Set<Backing>();
    for (const move of isLead ? own : movesOf(scene, id)) {
      const { kind } = move.step;
      const isUntargeted = kind === 'scroll' || kind === 'back' || kind === 'done';
      for (const each of isUntargeted ? [untargeted[kind]] : move.controls.map(backingOf)) {
        if (counted.has(each)) continue;
        counted.add(each);
        const weight = (chance / total) * move.fit;
        each.mass += weight;
        if (!move.isBlind && !move.isMenu) each.ownMass += weight;
        if (isLead) each.leadFit = move.fit;
        if (weight > Math.max(each.weight, MIN_BACKING_WEIGHT)) Object.assign(each, { move, wishId: id, weight });
      }
    }
  }
  scene.findings = findings;
  for (const { controls, score, fit } of namedMoves(scene))
    for (const control of controls) backingOf(control).named = score * fit;

  const isHere = (id: string): boolean => !wishOf(id).in || isAtHome(scene, id);
  const chanceHere = Object.entries(goal.chances).reduce((sum, [id, chance]) => sum + (isHere(id) ? chance : 0), 0);
  return { backing, untargeted, own, chanceHere, english: englishOf(scene) };
}
