export * from './explain/index.ts';
export { familyNote } from './family-note.ts';
export * from './reminder-dates.ts';
export * from './reminder-words.ts';
export { answerAboutScreen, type ScreenQuestion } from './screen-answers.ts';
export { ABILITIES, smallAnswer } from './small-answers.ts';
