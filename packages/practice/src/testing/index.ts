export { type Body, type Glance, Learner } from '../simulation/learner.ts';
export { PracticeRig } from '../simulation/rig.ts';
export { DEVICE_CONTRACT, type DeviceHarness } from './contract.ts';
export { followLesson } from './pupil.ts';
export { type Outcome, seededTrial, simulate, type Trial } from './simulate.ts';
export type { Task } from './task.ts';
export { TASK_NAMES, TASKS, type TaskName } from './tasks.ts';
