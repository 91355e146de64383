export { account } from './current';
export { DeletionNotice } from './DeletionNotice';
export { ExpiredNotice } from './ExpiredNotice';
export { PhoneField } from './PhoneField';
export { followPreferences } from './preferences';
export { explainFailure, phoneRule } from './problems';
export { SignInScreen } from './SignInScreen';
