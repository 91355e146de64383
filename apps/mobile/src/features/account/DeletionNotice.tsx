import { observer } from 'mobx-react-lite';
import type { ReactNode } from 'react';
import { Notice } from '@/ui';
import { account } from './current';

// The choice of language went with the rest, so this speaks both and stays out of the catalogs.
const TEXTS = {
  done: ['आपका सारा डेटा इस फ़ोन और हमारे सर्वर से मिट गया।', 'Your data is deleted from this phone and from our server.'],
  waiting: [
    'इस फ़ोन से डेटा मिट गया। सर्वर पर आपका खाता अभी बाकी है। सर्वर से जुड़ते ही, या यहाँ अगले साइन इन पर, वह भी मिट जाएगा।',
    'This phone is wiped. Your account is still on our server. It goes once the server is reached, or at your next sign-in here.',
  ],
  kept: [
    'इस फ़ोन से डेटा मिट गया। उसके बाद आपका नंबर दूसरे फ़ोन पर चला, इसलिए खाता नहीं मिटाया। चाहें तो उसी फ़ोन से मिटाइए।',
    'This phone is wiped. Your number has been used on another phone since, so the account was kept. You can delete it from there.',
  ],
};

/** After "Delete my data", says what is done and what waits. */
export const DeletionNotice = observer(function DeletionNotice(): ReactNode {
  const { deletion } = account;
  return deletion && <Notice tone={deletion === 'done' ? 'success' : 'warning'} text={TEXTS[deletion].join('\n')} />;
});
