import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { screenKey } from '../../screen/identity.ts';
import { anyScreen, type Sketch, sketch } from '../../screen/testing.ts';
import { type View, viewOf } from '../../screen/view.ts';
import { goalFor } from '../../understanding/index.ts';
import { evidenceOn } from '../evidence.ts';
import { plan } from '../plan.ts';
import { Scene } from '../reading/scene.ts';
import type { PastStep, PlanInput, Step } from '../types.ts';
import { rank as rankWith } from './index.ts';
import { featuresAt, readStep } from './pointer.ts';
import weights from './ranker.weights.json' with { type: 'json' };
import { valuesOf } from './values.ts';
import { verdictFeaturesOf } from './verdict.ts';

const button = (text: string): Sketch => ({ id: text, text, clickable: true, className: 'android.widget.Button' });
const icon = (name: string): Sketch => ({ id: name, contentDesc: name, clickable: true });
const field = (hint: string, text = ''): Sketch => ({ id: hint, hint, text, editable: true, clickable: true });
const list = (...labels: string[]): Sketch => ({ id: 'list', scrollable: true, children: labels.map(button) });
const page = (...children: Sketch[]): View => viewOf(sketch({ children }));
const tapped = (...labels: string[]): PastStep[] => labels.map((label) => ({ action: 'tap', label }));
const inputOf = (goal: string, view: View, history: PastStep[] = []): PlanInput => ({
  goal: goalFor('otherTask', goal, 'en'),
  history,
  view,
  apps: [],
});
const rank = (input: PlanInput) => ({ options: rankWith(input, evidenceOn(new Scene(input))), sure: plan(input).sure });
const best = (goal: string, view: View, history?: PastStep[]): Step | undefined =>
  rank(inputOf(goal, view, history)).options[0]?.step;

const garden = page({ text: 'Garden' }, icon('More options'), list('Watering plan', 'Seed library', 'Harvest diary'));

describe('rank', () => {
  it('picks a control that the goal names', () => {
    const { options } = rank(inputOf('Open the seed library', garden));
    expect(options[0]?.step).toEqual({ kind: 'tap', targetId: 'Seed library' });
  });

  it("knows an interface's synonyms", () => {
    const view = page({ text: 'Tulsi' }, icon('Share'), icon('Edit'), icon('Delete'));
    expect(best('remove this plant', view)).toEqual({ kind: 'tap', targetId: 'Delete' });
  });

  it('does not take "note" or "call" for a filler', () => {
    const view = page(icon('Photos'), icon('Notes'), icon('Calls'), icon('More options'));
    expect(best('open my notes', view)).toEqual({ kind: 'tap', targetId: 'Notes' });
    expect(best('see the calls', view)).toEqual({ kind: 'tap', targetId: 'Calls' });
  });

  it('does not offer a removal that was not asked for', () => {
    const view = page({ text: 'Account' }, list('Delete account', 'Sign out', 'Orders'));
    expect(best('log out of my account', view)).toEqual({ kind: 'tap', targetId: 'Sign out' });
    expect(best('see my account', view)).not.toEqual({ kind: 'tap', targetId: 'Delete account' });
  });

  it('looks in the menu for a setting that is not on the screen', () => {
    expect(best('turn off frost alerts', garden)).toEqual({ kind: 'tap', targetId: 'More options' });
  });

  it('fills a form field by field, and then saves it', () => {
    const goal = "Add a plant named 'Neem' with quantity 12";
    const typed: Record<string, string> = {};
    const history = tapped('Add plant');
    const next = (): Step | undefined =>
      best(
        goal,
        page(field('Name', typed.Name), field('Quantity', typed.Quantity), button('Cancel'), button('Save')),
        history,
      );
    for (let step = next(); step?.kind === 'type' && history.length < 3; step = next()) {
      typed[step.targetId] = step.text ?? '';
      history.push({ action: 'type', label: step.targetId, text: step.text });
    }
    expect(typed).toEqual({ Name: 'Neem', Quantity: '12' });
    expect(next()).toEqual({ kind: 'tap', targetId: 'Save' });
  });

  it('says done after the steps that the goal asked for, and never before any', () => {
    const view = page(icon('Navigate up'), { text: 'Harvest diary' }, { text: 'Nothing picked yet' });
    expect(best('view the harvest diary', view, tapped('Harvest diary'))).toEqual({ kind: 'done' });
    for (const history of [[], tapped('Weather')]) {
      const { options } = rank(inputOf('order copper fungicide', view, history));
      expect(options.map(({ step }) => step.kind)).not.toContain('done');
    }
  });

  it('obeys a bare order, once', () => {
    expect(best('Go back to the previous page', garden)).toEqual({ kind: 'back' });
    expect(best('scroll up', garden)).toEqual({ kind: 'scroll', direction: 'up', targetId: 'list' });
    expect(best('scroll up', garden, [{ action: 'scroll', label: '' }])).toEqual({ kind: 'done' });
    const held = page({ ...button('Neem'), longClickable: true }, button('Tulsi'));
    expect(best('long press Neem', held)).toEqual({ kind: 'longPress', targetId: 'Neem' });
  });

  it('runs out of steps on a screen that never changes', () => {
    const history: PastStep[] = [];
    const taken = new Set<string>();
    for (
      let step = best('find compost', garden);
      step && step.kind !== 'done';
      step = best('find compost', garden, history)
    ) {
      expect(taken).not.toContain(JSON.stringify(step));
      taken.add(JSON.stringify(step));
      const label = 'targetId' in step ? (garden.controlOf.get(step.targetId ?? '')?.label ?? '') : '';
      history.push({
        action: step.kind,
        label,
        screenKey: screenKey(garden),
        ...('direction' in step && { direction: step.direction }),
      });
    }
    expect(taken.size).toBeGreaterThan(4);
  });

  it('offers a step again after a wrong tap has led back to its screen', () => {
    const history = [
      { action: 'tap', label: 'Seed library', screenKey: screenKey(garden) },
      { action: 'tap', label: 'Navigate up', wrong: true },
    ];
    const { options } = rank(inputOf('Open the seed library', garden, history));
    expect(options.map(({ step }) => step)).toContainEqual({ kind: 'tap', targetId: 'Seed library' });
  });

  it('is not sure of a vague goal or a choice between twins', () => {
    expect(rank(inputOf('my plants look sad', garden)).sure).toBe(false);
    expect(rank(inputOf('Open the plan', page(list('Watering plan', 'Feeding plan', 'Pruning plan')))).sure).toBe(
      false,
    );
  });

  it('offers only what can be seen, with falling chances, on any screen', () => {
    const property = fc.property(
      anyScreen,
      fc.oneof(fc.string(), fc.constant('search and save constructor')),
      (screen, goal) => {
        const view = viewOf(screen);
        let chance = 1;
        for (const { step, probability } of rank(inputOf(goal, view)).options) {
          expect(probability).toBeLessThanOrEqual(chance);
          expect(probability).toBeGreaterThanOrEqual(0);
          chance = probability;
          if ('targetId' in step) expect(view.controlOf.get(step.targetId ?? '')?.hidden).toBe(false);
        }
      },
    );
    fc.assert(property, { seed: 1, numRuns: 200 });
  });

  it("has weights that were trained on today's features", () => {
    const input = inputOf('open the diary', garden);
    const reading = readStep(input, evidenceOn(new Scene(input)));
    expect(weights.pointer.features).toEqual(Object.keys(featuresAt(reading, 0)));
    for (const { features } of Object.values(weights.verdicts))
      expect(features).toEqual(Object.keys(verdictFeaturesOf(reading, [])));
  });
});

it.each([
  ["rename Ravi's list to 'Diwali sweets'", ["Ravi's", 'Diwali sweets']],
  ['search for ripe mangoes and sort by price', ['ripe mangoes']],
  ['split 1,250.50 among 3 people on the 2nd', ['1,250.50', '3']],
  ['open https://example.org/a?b=1.', ['https://example.org/a?b=1']],
  ['turn on the torch', []],
])('finds what to type in "%s"', (goal, texts) => {
  expect(valuesOf(goal).map(({ text }) => text)).toEqual(texts);
});
