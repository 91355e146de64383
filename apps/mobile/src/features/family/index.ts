export { FamilyNotice } from './FamilyNotice';
export { FamilyPeople } from './FamilyPeople';
export { FamilyScreen } from './FamilyScreen';
export { inbox } from './inbox';
export { SenderScreen } from './SenderScreen';
export { SendScreen } from './SendScreen';
