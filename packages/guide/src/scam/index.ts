export { ALERT_RISK, checkGoal, checkText, DOUBT_RISK, type Risk } from './check.ts';
export { consequenceOf } from './consequence.ts';
export { AFTER_SCAM_STEPS, type ScamKind } from './knowledge/reasons.ts';
export { checkScreen, suspectNodeIds } from './screen.ts';
export { type ReplyContext, vetExplanation, vetReply } from './vet.ts';
