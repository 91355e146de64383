// Stands in for @phone-guide/interpreter/node in the tarball, whose only copy of the weights is the web app's.
import { globSync } from 'node:fs';
import { join } from 'node:path';
import type { Interpreter } from '@phone-guide/guide';
import { interpreterAt } from '../../packages/interpreter/src/node.ts';

const [weights = ''] = globSync('web/assets/**/*.onnx', { cwd: import.meta.dirname });

export const interpreter: Interpreter = interpreterAt(join(import.meta.dirname, weights));
