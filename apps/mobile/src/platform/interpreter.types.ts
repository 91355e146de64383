import type { Tagging } from '@phone-guide/guide';

/** What the page posts to the interpreter's worker, along with a port for the answer. */
export type WorkerQuestion = string[];
/** Null when the model could not be loaded or run. */
export type WorkerAnswer = Tagging | null;
