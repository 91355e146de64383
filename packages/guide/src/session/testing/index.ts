export { ManualClock } from './clock.ts';
export { ScriptedDevice, screenOf } from './device.ts';
export { scriptedInterpreter } from './interpreter.ts';
export { atHome, type ModelCall, Rig, replyTapping } from './rig.ts';
