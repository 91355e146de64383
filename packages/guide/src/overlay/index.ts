export { type Keyboard, layOut, type Pointer } from './layout.ts';
export * from './types.ts';
