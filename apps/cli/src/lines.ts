import type { Readable, Writable } from 'node:stream';
import { pipeline } from 'node:stream/promises';
import { z } from 'zod';

export const MAX_LINE_CHARACTERS = 20_000_000;

/** Answers one JSON object with another, and throws on a bad one. */
type Answer = (row: unknown) => object | Promise<object>;

function causeOf(error: unknown): string {
  if (error instanceof SyntaxError) return `not valid JSON: ${error.message}`;
  if (!(error instanceof z.ZodError)) return error instanceof Error ? error.message : String(error);
  return error.issues
    .slice(0, 3)
    .map(({ path, message }) => (path.length > 0 ? `${z.core.toDotPath(path)}: ${message}` : message))
    .join('; ');
}

/** Unlike readline, this breaks only at a line feed, as JSON Lines does, and stops keeping a line past the limit. */
async function* linesOf(input: Readable): AsyncGenerator<string> {
  let line = '';
  for await (const chunk of input.setEncoding('utf8')) {
    for (const [index, part] of (chunk as string).split('\n').entries()) {
      if (index > 0) {
        yield line;
        line = '';
      }
      if (line.length <= MAX_LINE_CHARACTERS) line += part;
    }
  }
  yield line;
}

async function answerLine(answer: Answer, line: string, lineNumber: number): Promise<string> {
  let id: unknown = null;
  try {
    if (line.length > MAX_LINE_CHARACTERS) throw new Error(`longer than ${MAX_LINE_CHARACTERS} characters`);
    const row: { id?: unknown } | null = JSON.parse(line.trim());
    if (typeof row?.id === 'string' || typeof row?.id === 'number') id = row.id;
    return JSON.stringify({ id, ...(await answer(row)) });
  } catch (error) {
    return JSON.stringify({ id, error: `line ${lineNumber}: ${causeOf(error)}` });
  }
}

/** Writes one answer for each line that is not blank, as soon as that line is read. */
export async function answerLines(answer: Answer, input: Readable, output: Writable): Promise<void> {
  async function* answers(): AsyncGenerator<string> {
    let lineNumber = 0;
    for await (const line of linesOf(input)) {
      lineNumber++;
      if (line.trim()) yield `${await answerLine(answer, line, lineNumber)}\n`;
    }
  }
  try {
    await pipeline(answers, output, { end: false });
  } catch (error) {
    // The reader, such as `head`, has seen enough.
    if ((error as NodeJS.ErrnoException).code !== 'EPIPE') throw error;
  }
}
