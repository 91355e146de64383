export type { NamedApp } from './app-names.ts';
export { appNamedIn } from './apps.ts';
export { answerOf, type Command, commandOf } from './commands.ts';
export { splitItems } from './items.ts';
export { type Slots, slotsOf } from './slots.ts';
export { type Intent, type Understanding, understand } from './understand.ts';
