export { Dictate } from './Dictate';
export { EmergencyScreen } from './EmergencyScreen';
export { openScreen, openWantedScreen, takeExit, wantedScreen } from './exits';
export { Holdable } from './Holdable';
export { claimHandedTask, followLearner, homeSession, startGoal, startGuide } from './home-guide';
export { askToNotify } from './ringing';
export { createSession, sentTexts } from './session';
export { TalkButton } from './TalkButton';
export { TypedRequest, TypeScreen } from './TypedRequest';
