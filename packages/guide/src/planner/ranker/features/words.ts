import type { Candidate, RankedScreen } from '../scene.ts';
import { phraseOf, type Task, type Terms } from '../task.ts';
import { type Features, has, UNKNOWN } from './types.ts';

const MAX_PHRASE_WORDS = 8;
const UNRANKED = 20;

const lowest = (terms: Terms): Terms => terms & -terms;

function sharedShare(words: string[], among: string[]): number {
  let shared = 0;
  for (const word of words) if (among.includes(word)) shared++;
  return shared / (words.length || 1);
}

/** One number for how well a control's words fit what is left of the goal. */
function fitOf({ label, text, id, context, control }: Candidate, { weightOf, open, untouched }: Task): number {
  const named = text.same | id.same;
  const similar = (text.similar | id.similar | text.leadsTo) & ~named;
  const precision = label.weight ? label.sharedWeight / label.weight : 0.5;
  const matched =
    weightOf(text.same & open) +
    0.7 * weightOf(id.same & ~text.same & open) +
    0.5 * weightOf(similar & untouched) +
    0.3 * weightOf(named & ~open) +
    0.3 * weightOf(context.same & ~named & open);
  return matched * (0.5 + precision) * (control.role === 'text' ? 0.3 : 1);
}

/** How each candidate's words meet the goal's, alone and against its rivals. */
export function wordFeaturesOf(task: Task, scene: RankedScreen): Features[] {
  const { weightOf, all, open, untouched, past } = task;
  const fits = scene.candidates.map((candidate) => fitOf(candidate, task));
  const ranked = [...fits].sort((a, b) => b - a);
  const [bestFit = 0, secondFit = 0] = ranked;
  const lastWords = past.at(-1)?.words ?? [];
  const lastUse = past.reduce((terms, { sense }) => sense.same || terms, 0);
  const nextClause = task.clauses.find((clause) => weightOf(clause & untouched) * 2 > weightOf(clause)) ?? 0;
  const nextOffered = lowest(open & scene.offered);
  const goalWeight = weightOf(all) || 1;
  const openWeight = weightOf(open) || 1;

  return scene.candidates.map(({ control, label, text, id, context }, index) => {
    const { labelWords } = control;
    const fit = fits[index] as number;
    const named = text.same | id.same;
    const similar = (text.similar | id.similar) & ~named;
    const isShort = labelWords.length <= MAX_PHRASE_WORDS;
    const isPhrase = label.same !== 0 && isShort && task.phrase.includes(phraseOf(labelWords));
    const mayBeResult = control.role !== 'field' && task.typed.length > 0;
    return {
      fit,
      fitLead: fit - (fit === bestFit ? secondFit : bestFit),
      fitShare: fit / (bestFit || 1),
      fitRank: fit ? ranked.indexOf(fit) : UNRANKED,
      labelMatch: weightOf(label.same),
      labelOpenMatch: weightOf(label.same & open),
      labelPrecision: label.sharedWeight / (label.weight || 1),
      labelExtra: label.weight - label.sharedWeight,
      textOpenMatch: weightOf(text.same & open),
      textPrecision: text.sharedWeight / (text.weight || 1),
      goalCovered: weightOf(named | similar) / goalWeight,
      openCovered: weightOf((named | similar) & open) / openWeight,
      uniqueMatch: weightOf(text.same & open & scene.unique),
      usedMatch: weightOf(named & ~open),
      titleMatch: weightOf(named & scene.titled),
      idMatch: weightOf(id.same & open),
      idPrecision: id.sharedWeight / (id.weight || 1),
      synonymMatch: weightOf(similar & untouched),
      synonymOnly: weightOf(similar & open & ~scene.offered),
      placeMatch: weightOf((text.leadsTo | id.leadsTo) & open),
      contextMatch: weightOf((context.same | context.similar) & ~named),
      phraseWords: isPhrase ? labelWords.length : 0,
      valueMatch: weightOf(text.same & task.valueTerms & open),
      isValue: +(isPhrase && task.values.some(({ words }) => words.join() === labelWords.join())),
      typedMatch: mayBeResult && text.same ? sharedShare(task.typed, control.words) : 0,
      inNextClause: weightOf((named | similar) & nextClause & open),
      isNextOffered: has(text.same, nextOffered),
      openBefore: named & open ? weightOf(open & (lowest(named & open) - 1)) : UNKNOWN,
      followsLastUse: named & open && lastUse ? +(lowest(named & open) > lastUse) : UNKNOWN,

      echoesLast: isShort ? sharedShare(labelWords, lastWords) : 0,
      isTypedExactly: +(mayBeResult && labelWords.join() === task.typed.join()),
      verbMatch: has(named | similar, 1 & open),
      lastWordMatch: has(named, (all + 1) >> 1),
      pairMatch: weightOf(label.same & (label.same >> 1)),
      nameMatch: weightOf(named & open & ~task.valueTerms),
    };
  });
}
