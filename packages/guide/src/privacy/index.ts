export { type Classification, classify, isConfidential, type ScreenClass } from './classify.ts';
export { PAYMENT_PACKAGES } from './packages.ts';
export { redact } from './redact.ts';
export { type BuiltRequest, buildRequest, type RequestInput, type SafeRequest } from './request.ts';
export type { SafeUtterance } from './utterance.ts';
