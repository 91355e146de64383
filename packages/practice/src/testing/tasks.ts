import { SIMPLE_TASKS } from './simple-tasks.ts';
import { WHOLE_TASKS } from './whole-tasks.ts';

export const TASKS = { ...SIMPLE_TASKS, ...WHOLE_TASKS };
export type TaskName = keyof typeof TASKS;
export const TASK_NAMES = Object.keys(TASKS) as TaskName[];
