import type { Wishes } from '../types.ts';

/** The dialler and the contact list. */
export const CALLING: Wishes = {
  call: {
    labels:
      '=call, voice call, audio call, call mobile, call number, dial number, =dial, call numeral, call back, =phone, #call, #dial, call contact, make a call',
    in: 'dialer contacts chat sms',
    flow: 'call',
    end: 'tap',
    needsPerson: true,
    does: { hi: 'फ़ोन लगाना', en: 'make a call' },
  },
  videoCall: {
    labels: 'video call, =video, #video',
    in: 'chat dialer contacts',
    flow: 'call',
    end: 'tap',
    needsPerson: true,
    does: { hi: 'वीडियो कॉल करना', en: 'make a video call' },
  },
  dialPad: {
    labels: 'dialpad, dial pad, keypad, key pad, डायल पैड, #dialpad, show dialpad, कीपैड, की पैड',
    in: 'dialer',
    lies: 'firstPage',
    end: 'tap',
    does: { hi: 'नंबर मिलाने के बटन खोलना', en: 'open the keypad to dial' },
  },
  recentCalls: {
    labels: 'recents, call history, call log, =calls, =recent, missed calls, =history, हाल ही के, =logs',
    in: 'dialer chat',
    end: 'tap',
    lies: 'firstPage',
    does: { hi: 'आए-गए फ़ोन देखना', en: 'see your recent calls' },
  },
  contactList: {
    labels: '=contacts, phonebook, all contacts',
    in: 'contacts dialer',
    end: 'tap',
    lies: 'firstPage',
    does: { hi: 'सारे सेव किए नंबर देखना', en: 'see all your contacts' },
  },
  showContact: { in: 'contacts dialer', flow: 'read', does: { hi: 'किसी का नंबर देखना', en: "see someone's number" } },
  saveContact: {
    labels:
      'create new contact, create contact, new contact, add contact, add to contacts, add number to contact, save contact, नया संपर्क बनाएं, #floating',
    under: 'contactList newChat',
    in: 'contacts dialer chat sms',
    flow: 'contact',
    does: { hi: 'नया नंबर सेव करना', en: 'save a new number' },
  },
  nameField: {
    labels: 'first name, =name, full name',
    in: 'contacts',
    does: { hi: 'नाम भरना', en: 'fill in the name' },
  },
  surnameField: { labels: 'last name, surname', in: 'contacts', does: { hi: 'सरनेम भरना', en: 'fill in the surname' } },
  numberField: {
    labels: '=phone, phone number, mobile number, =mobile, =number, #number, #phone',
    in: 'contacts recharge',
    does: { hi: 'फ़ोन नंबर भरना', en: 'fill in the phone number' },
  },
  contactPhoto: {
    labels: 'add contact photo, add picture, add photo',
    under: 'editThis',
    in: 'contacts',
    does: { hi: 'नंबर के साथ फ़ोटो लगाना', en: 'add a photo to a contact' },
  },
  ownRingtone: {
    labels: 'set ringtone, ringtone',
    under: 'more',
    in: 'contacts',
    does: { hi: 'किसी के लिए अलग रिंगटोन लगाना', en: 'give someone their own ringtone' },
  },
  answerCall: { labels: '=answer, =accept, जवाब दें', end: 'tap', does: { hi: 'फ़ोन उठाना', en: 'answer the call' } },
  endCall: {
    labels: 'end call, hang up, =decline, =reject, कॉल खत्म करें',
    end: 'tap',
    does: { hi: 'फ़ोन काटना', en: 'end the call' },
  },
  speakerOn: {
    labels: '=speaker, speakerphone, turn speaker',
    end: 'tap',
    does: { hi: 'स्पीकर चालू या बंद करना', en: 'turn the speaker on or off' },
  },
  muteMic: {
    labels: '=mute, mute microphone, unmute, turn microphone off',
    end: 'tap',
    does: { hi: 'अपना माइक चालू या बंद करना', en: 'mute or unmute your voice' },
  },
  holdCall: { labels: '=hold, hold call', end: 'tap', does: { hi: 'कॉल होल्ड पर रखना', en: 'put the call on hold' } },
  addCall: {
    labels: 'add call, merge, add person, add participant',
    does: { hi: 'कॉल में किसी और को जोड़ना', en: 'add someone to the call' },
  },
  recordCall: {
    labels: '=record, call recording',
    under: 'appSettings',
    in: 'dialer',
    does: { hi: 'कॉल रिकॉर्ड करना', en: 'record the call' },
  },
  voicemail: {
    labels: 'voicemail',
    in: 'dialer',
    end: 'tap',
    does: { hi: 'कॉल पर छोड़े गए संदेश सुनना', en: 'listen to your voicemail' },
  },
  speedDial: {
    labels: 'speed dial, favorites, favourites, manage speed dial',
    in: 'dialer',
    does: { hi: 'खास नंबर एक बटन पर रखना', en: 'set up speed dial' },
  },
  clearCalls: {
    labels: 'clear call history, clear call log, delete call log',
    under: 'more recentCalls',
    in: 'dialer',
    end: 'tap',
    does: { hi: 'आए-गए फ़ोन की लिस्ट मिटाना', en: 'clear the call history' },
  },
  callBack: { in: 'dialer', flow: 'call', does: { hi: 'वापस फ़ोन लगाना', en: 'call back the last caller' } },
  keysInCall: {
    labels: 'dialpad, keypad, show dialpad',
    in: 'dialer',
    does: { hi: 'कॉल के बीच नंबर दबाना', en: 'press numbers during the call' },
  },
  emailThem: { labels: 'send email, =email', in: 'contacts', does: { hi: 'इनको ईमेल भेजना', en: 'email this person' } },
  mergeContacts: {
    labels: 'merge, =link, duplicates',
    under: 'more',
    in: 'contacts',
    does: { hi: 'दो बार सेव हुए नंबर एक करना', en: 'join contacts that were saved twice' },
  },
  newCall: {
    labels: 'new call',
    in: 'chat dialer',
    does: { hi: 'नई कॉल के लिए नाम चुनना', en: 'choose someone for a new call' },
  },
  videoOff: {
    labels: 'turn off video, turn off camera, stop video',
    in: 'chat dialer',
    end: 'tap',
    does: { hi: 'कॉल में अपना कैमरा बंद करना', en: 'turn your camera off in the call' },
  },
};
