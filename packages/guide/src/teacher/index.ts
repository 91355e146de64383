export * from './explain/index.ts';
export { familyNote } from './family-note.ts';
export { DEFAULT_LEAD_DAYS, describeReminder, dueOn, isoDate, KIND_NAMES } from './reminder-words.ts';
export { answerAboutScreen, type ScreenQuestion } from './screen-answers.ts';
export { ABILITIES, smallAnswer } from './small-answers.ts';
