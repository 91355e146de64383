// Writes the examples as JSON lines, split into words by the engine's own code so that training and the phone agree.
import { WISHES } from '../packages/guide/src/knowledge/index.ts';
import { labelWordsOf } from '../packages/guide/src/knowledge/lexicon.ts';
import { readExamples } from './examples.ts';

const LABELS_TAUGHT_PER_WISH = 2;

function ownLabels(intent: string | null): string {
  const labels = WISHES[intent ?? '']?.labels?.split(', ') ?? [];
  return labels.slice(0, LABELS_TAUGHT_PER_WISH).join(' ');
}

const rows = readExamples().map(({ label, ...example }) =>
  JSON.stringify({ ...example, expects: labelWordsOf(label ?? ownLabels(example.intent)) }),
);
process.stdout.write(`${rows.join('\n')}\n`);
