export { amend } from './amend.ts';
export { knownNameOf } from './app-match.ts';
export { splitItems } from './items.ts';
export { SURE_CHANCE } from './meaning.ts';
export { appCalled } from './opening.ts';
export { bareNameOf, nameFit } from './person.ts';
export * from './request.ts';
export { deedOf, planPhrase, quantityPhrase, sayBack, spokenNumber, timePhrase } from './say-back.ts';
export { goalFor, understand, wordsForModel } from './understand.ts';
