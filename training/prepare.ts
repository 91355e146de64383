// Writes the examples as JSON lines, split into words by the engine's own code so that training and the phone agree.
import { WISHES } from '../packages/guide/src/knowledge/index.ts';
import { labelWordsOf } from '../packages/guide/src/knowledge/lexicon.ts';
import { wordsForModel } from '../packages/guide/src/understanding/index.ts';
import { readExamples } from './examples.ts';

const LABELS_TAUGHT_PER_WISH = 2;

function ownLabels(intent: string | null): string {
  const labels = WISHES[intent ?? '']?.labels?.split(', ') ?? [];
  return labels.slice(0, LABELS_TAUGHT_PER_WISH).join(' ');
}

/** What the guide says back is also a way to ask, and the plainest one. */
const deeds = Object.entries(WISHES).flatMap(([intent, { does }]) =>
  Object.values(does ?? {}).map((text) => ({
    file: 'wishes',
    words: wordsForModel(text),
    intent,
    way: null,
    tags: null,
    second: null,
    label: null,
  })),
);

const rows = [...readExamples(), ...deeds].map(({ label, ...example }) =>
  JSON.stringify({ ...example, expects: labelWordsOf(label ?? ownLabels(example.intent)) }),
);
process.stdout.write(`${rows.join('\n')}\n`);
