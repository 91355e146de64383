export { DOUBLE_TAP_MS } from './conversation/input.ts';
export * from './device.ts';
export type { SessionState } from './machine/state.ts';
export * from './ports.ts';
export { GuideSession } from './session.ts';
export { NOTHING_KNOWN, TransientMemory } from './transient-memory.ts';
