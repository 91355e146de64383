// Scores each row with a model that has seen neither its inbox nor its kind.
import { ALERT_RISK, checkText, gradeOf, riskOf } from '../../packages/guide/src/scam/check.ts';
import { REASONS } from '../../packages/guide/src/scam/knowledge/reasons.ts';
import { type Example, fitModel } from './model.ts';
import { dot } from './regression.ts';
import { hashOf } from './rows.ts';

const KIND_FOLDS = 5;
const INBOX_FOLDS = 3;
const TRICKS = Object.keys(REASONS);

type Scores = Map<Example, number>;

/** Every scam of one trick shares a fold, whoever wrote it. Where a data set names none, the shipped model does. */
function kindFoldOf({ label, trick, text, group }: Example): number {
  return (label === 'scam' ? TRICKS.indexOf(trick ?? checkText(text).kind ?? 'pressure') : hashOf(group)) % KIND_FOLDS;
}

/** Deals out the recorded sources, those with most Indian rows first, so that each fold leaves some to learn from. */
function inboxFoldsOf(examples: Example[]): Map<string, number> {
  const recorded = examples.filter(({ origin }) => origin !== 'ours');
  const indian = (rows: Example[]): number => rows.filter(({ origin }) => origin === 'india').length;
  const sources = [...Map.groupBy(recorded, ({ source }) => source)].toSorted(([, a], [, b]) => indian(b) - indian(a));
  return new Map(sources.map(([source], rank) => [source, rank % INBOX_FOLDS]));
}

function print(title: string, scores: Scores): void {
  const sets = Map.groupBy(
    scores,
    ([{ origin, label, isVariant }]) => `${origin} ${label}${isVariant ? ', variant' : ''}`,
  );
  const table = [...sets]
    .toSorted(([a], [b]) => a.localeCompare(b))
    .map(([set, rows]) => {
      const share = (patternRiskOf: (example: Example) => number): number => {
        const alerts = rows.filter(
          ([example, score]) => gradeOf(score, example.reading.cues, patternRiskOf(example)) >= ALERT_RISK,
        );
        return Number((alerts.length / rows.length).toFixed(4));
      };
      return {
        set,
        rows: rows.length,
        model: share(() => 0),
        withPatterns: share(({ reading }) => riskOf(reading.cues, []).risk),
      };
    });
  console.log(title);
  console.table(table);
}

export function reportHeldOut(examples: Example[]): void {
  const inboxFolds = inboxFoldsOf(examples);
  const kindFolds = new Map(examples.map((example) => [example, kindFoldOf(example)]));
  const scoreInto = (scores: Scores, isUnseen: (row: Example) => boolean, isScored = isUnseen): void => {
    const model = fitModel(examples.filter((row) => !isUnseen(row)));
    for (const row of examples.filter(isScored)) scores.set(row, dot(row.words, model));
  };

  const newInbox: Scores = new Map();
  const newKind: Scores = new Map();
  // The last round holds out no inbox, and scores our own rows.
  for (const inbox of [...new Set(inboxFolds.values()), undefined]) {
    const isInInbox = ({ source }: Example): boolean => inboxFolds.get(source) === inbox;
    const isInboxUnseen = (row: Example): boolean => inbox !== undefined && isInInbox(row);
    if (inbox !== undefined) scoreInto(newInbox, isInInbox);
    for (let kind = 0; kind < KIND_FOLDS; kind++) {
      const isOfKind = (row: Example): boolean => kindFolds.get(row) === kind;
      scoreInto(
        newKind,
        (row) => isOfKind(row) || isInboxUnseen(row),
        (row) => isOfKind(row) && isInInbox(row),
      );
    }
  }
  print('Share that alerts, with its whole inbox held out:', newInbox);
  print('With its whole inbox and its whole kind held out:', newKind);
  console.log('Only the weights are held out. The cues and patterns were written with sight of the recorded rows.');
}
