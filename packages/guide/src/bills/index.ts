export { parseAmount } from './amount.ts';
export { type Bill, readBill } from './read.ts';
