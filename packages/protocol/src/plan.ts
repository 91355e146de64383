import { z } from 'zod';
import { languageSchema } from './language.ts';

export const MAX_SNAPSHOT_NODES = 300;
export const MAX_SNAPSHOT_TEXT_BYTES = 8192;
export const MAX_GOAL_CHARACTERS = 1000;
export const MAX_UNDERSTOOD_CHARACTERS = 200;
export const MAX_SAY_CHARACTERS = 400;
export const MAX_ADD_ONS = 20;
export const MAX_SENT_STEPS = 12;

export const directionSchema = z.enum(['up', 'down', 'left', 'right']);
export type Direction = z.infer<typeof directionSchema>;

export const pastStepSchema = z.object({
  action: z.string().max(20),
  label: z.string().max(200),
  text: z.string().max(200).optional(),
});

const planNodeSchema = z.object({
  id: z.string().max(20),
  role: z.enum(['button', 'field', 'toggle', 'list', 'text']),
  label: z.string().max(300),
  state: z.enum(['on', 'off', 'selected', 'disabled', 'empty', 'filled']).optional(),
});
export type PlanNode = z.infer<typeof planNodeSchema>;

export const planRequestSchema = z.object({
  /** `explain` asks what the screen is, in place of the next step. */
  purpose: z.enum(['step', 'explain']).default('step'),
  goal: z.string().max(MAX_GOAL_CHARACTERS),
  /** The goal as the phone understood it. */
  understood: z.string().max(MAX_UNDERSTOOD_CHARACTERS).optional(),
  language: languageSchema,
  addOns: z.array(z.string().max(MAX_GOAL_CHARACTERS)).max(MAX_ADD_ONS),
  stepIndex: z.int().min(0),
  history: z.array(pastStepSchema).max(MAX_SENT_STEPS),
  screen: z.object({
    packageName: z.string().max(255),
    nodes: z.array(planNodeSchema).max(MAX_SNAPSHOT_NODES),
  }),
});
export type PlanRequest = z.infer<typeof planRequestSchema>;

export const planReplySchema = z.object({
  action: z.enum(['tap', 'type', 'longPress', 'scroll', 'back', 'home', 'none']),
  targetNodeId: z.string().nullable(),
  /** What to type. */
  text: z.string().max(200).nullable(),
  direction: directionSchema.nullable(),
  /** The answer to `explain`. The model is not asked for it in a step, which the phone words itself. */
  say: z.string().max(MAX_SAY_CHARACTERS),
  done: z.boolean(),
  riskScore: z.number().min(0).max(1),
  /** Like `planName`, it is not asked of the model, and may be empty. */
  riskReason: z.string().max(MAX_SAY_CHARACTERS),
  reminder: z.object({ planName: z.string().max(100), validityDays: z.int().min(1).max(3660) }).nullable(),
});
export type PlanReply = z.infer<typeof planReplySchema>;

const { reminder } = planReplySchema.shape;

/** What the model is asked to write for a step: only what the phone reads. */
export const modelStepSchema = planReplySchema
  .omit({ say: true, riskReason: true })
  .extend({ reminder: reminder.unwrap().omit({ planName: true }).nullable() });
