// Fits the scam model and prints its held-out figures: `npm run train:scam -- MESSAGES.jsonl [--quick]`.
import { writeFileSync } from 'node:fs';
import { parseArgs } from 'node:util';
import { reportHeldOut } from './held-out.ts';
import { examplesOf, fitModel, fitTricks } from './model.ts';
import { named } from './regression.ts';
import { ownRows, recordedRows, testRows } from './rows.ts';

const WEIGHTS_FILE = new URL('../../packages/guide/src/scam/wording.weights.json', import.meta.url);

const { values, positionals } = parseArgs({ allowPositionals: true, options: { quick: { type: 'boolean' } } });
const [file] = positionals;
if (!file) throw new Error('Name a file of labelled messages. docs/scams.md describes it.');

const examples = examplesOf([...recordedRows(file), ...ownRows(), ...testRows()]);
const tricks = Object.fromEntries(fitTricks(examples).map(([kind, weights]) => [kind, named(weights)]));
writeFileSync(WEIGHTS_FILE, `${JSON.stringify({ scam: named(fitModel(examples)), tricks })}\n`);
if (!values.quick) reportHeldOut(examples);
