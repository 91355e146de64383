import { screenSchema } from '@phone-guide/guide';
import { MAX_GOAL_CHARACTERS } from '@phone-guide/protocol';
import { z } from 'zod';

export const MAX_HISTORY_STEPS = 500;
const MAX_APPS = 2000;
export const MAX_TEXT_CHARACTERS = 100_000;

export const textSchema = z.string().max(MAX_TEXT_CHARACTERS);

const pastStepSchema = z.object({
  action: z.string(),
  label: textSchema.nullish().transform((label) => label ?? ''),
  text: textSchema.nullish().transform((text) => text ?? undefined),
});

export const appsSchema = z.array(z.object({ packageName: z.string(), label: z.string() })).max(MAX_APPS);

export const taskSchema = z.object({
  goal: z.string().max(MAX_GOAL_CHARACTERS),
  history: z.array(pastStepSchema).max(MAX_HISTORY_STEPS).default([]),
  screen: screenSchema,
  apps: appsSchema.optional(),
});
