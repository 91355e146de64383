export { type Bill, readBill } from './read.ts';
