import type { Request } from '@phone-guide/guide';
import { z } from 'zod';
import { hear } from '../heard.ts';
import { appsSchema, textSchema } from '../inputs.ts';

const rowSchema = z.object({ text: textSchema, apps: appsSchema.default([]) });

/** The questions that `intent` names. `request` has every other kind in full. */
const NAMED_QUESTIONS = ['explain', 'lost', 'safe', 'check', 'repeat'];

function intentOf(request: Request): string {
  if (request.kind === 'question' && NAMED_QUESTIONS.includes(request.question)) return request.question;
  if (request.kind === 'question' && request.question === 'readScreen') return 'explain';
  if (request.kind === 'answer' && request.answer === 'stop') return 'stop';
  return request.kind === 'goal' && request.goal.intent === 'launch' ? 'open' : 'task';
}

export async function answer(row: unknown): Promise<object> {
  const { text, apps } = rowSchema.parse(row);
  const request = await hear(text, apps);
  const intent = intentOf(request);
  const named =
    request.kind === 'goal' && intent === 'open' && request.isSure && !request.next ? request.goal.app : null;
  return {
    language: request.language,
    intent,
    packageName: named && 'app' in named ? named.app.packageName : null,
    missingApp: named && 'missing' in named ? named.missing : null,
    request,
  };
}
