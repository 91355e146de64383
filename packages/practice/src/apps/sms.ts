import type { Phrase } from '@phone-guide/guide';
import { avatar, BLUE, column, disc, iconButton, listRow, MIST, note, ROUND, row, text } from '../kit/parts.ts';
import { appBar, input, list, moreButton, scenery, topBar } from '../phone/controls.ts';
import type { App, Page } from '../phone/ui.ts';
import { threadMenu } from './chat/conversation.ts';
import { bubble } from './chat/messages.ts';
import { say } from './people.ts';

const COMPOSE = 'compose_message_text';

interface Thread {
  id: string;
  sender: string;
  body: Phrase;
}

const english = (body: string): Phrase => ({ en: body, hi: body });

/** No number here can be dialled and no address can be opened. */
const THREADS: Thread[] = [
  { id: 'lottery', sender: '+91 55500 07777', body: english('You won a lottery, pay processing fee') },
  {
    id: 'plan',
    sender: 'JM-TURANT',
    body: {
      en: 'Your Rs 299 plan expires in 3 days. Recharge in the Turant app to keep calling.',
      hi: 'आपका 299 रुपये वाला प्लान 3 दिन में खत्म होगा। तुरंत ऐप से रिचार्ज करें।',
    },
  },
  {
    id: 'otp',
    sender: 'VM-NAGBNK',
    body: english('482913 is your OTP to log in to Nagar Bank. Valid for 10 minutes. Do not share it with anyone.'),
  },
  {
    id: 'pension',
    sender: 'AD-NAGBNK',
    body: english('Rs 12,500.00 credited to A/c XX4821 towards PENSION. Avl bal Rs 48,210.55 - Nagar Bank'),
  },
  {
    id: 'kyc',
    sender: '+91 55500 04242',
    body: {
      en: 'Dear customer, your bank account will be blocked today. Update your KYC now at http://kyc-update.example',
      hi: 'प्रिय ग्राहक, आपका बैंक खाता आज बंद हो जाएगा। अभी KYC अपडेट करें: http://kyc-update.example',
    },
  },
  {
    id: 'parcel',
    sender: 'BZ-TOKRIG',
    body: { en: 'Your Tokri order was delivered. Thank you!', hi: 'आपका टोकरी ऑर्डर पहुँच गया है। धन्यवाद!' },
  },
  {
    id: 'power',
    sender: '+91 55500 09090',
    body: {
      en: 'Dear consumer, your electricity will be disconnected tonight at 9:30 as your bill is not updated. Call our officer immediately on 55500 09090.',
      hi: 'प्रिय उपभोक्ता, बिल अपडेट न होने से आज रात 9:30 बजे आपकी बिजली काट दी जाएगी। तुरंत हमारे अधिकारी को 55500 09090 पर कॉल करें।',
    },
  },
];

const thread =
  ({ id, sender, body }: Thread): Page =>
  (ui) => {
    const send = (): void => {
      const typed = ui.value(COMPOSE).trim();
      if (typed) ui.world.sent.push({ to: id, text: typed });
      ui.set(COMPOSE, '');
    };
    const mine = ui.world.sent.filter(({ to }) => to === id);
    return column(
      { resizes: true },
      appBar(
        ui,
        sender,
        {},
        moreButton(ui, undefined, () => ui.dialog(threadMenu(id))),
      ),
      list(
        ui,
        { pad: 12, gap: 8, fromEnd: true, justify: 'end' },
        bubble(text(say(ui, body), { id: 'message_text', size: 17 }), MIST, false, '8:40'),
        ...mine.map((message) =>
          bubble(text(message.text ?? '', { id: 'message_text' }), '#D3E3FD', true, ui.t('Sent', 'भेजा गया')),
        ),
      ),
      row(
        { pad: 8, gap: 8 },
        input(ui, COMPOSE, ui.t('Text message', 'मैसेज लिखें'), { onSubmit: send }, { flex: 1, fill: MIST, radius: ROUND }),
        disc('send', BLUE, 46, { id: 'send_message_button', desc: ui.t('Send SMS', 'SMS भेजें'), onTap: send }),
      ),
    );
  };

const inbox: Page = (ui) => {
  const rows = THREADS.filter(({ id }) => !ui.world.blocked.includes(id)).map((item) =>
    listRow(
      {
        lead: avatar(item.sender, 44),
        name: item.sender,
        detail: say(ui, item.body),
        end: note(ui.t('Today', 'आज'), { size: 12 }),
      },
      { minH: 70, id: `thread_${THREADS.indexOf(item)}`, onTap: () => ui.open(thread(item)) },
    ),
  );
  return column(
    {},
    topBar(
      {},
      text(say(ui, sms.label), { size: 24, flex: 1, pad: [0, 10] }),
      iconButton('search', ui.t('Search', 'खोजें'), scenery(ui)),
      moreButton(ui),
    ),
    list(ui, {}, ...rows),
  );
};

export const sms: App = {
  packageName: 'com.android.messaging',
  label: { en: 'Messages', hi: 'मैसेज' },
  icon: 'message',
  colour: '#0B9BD8',
  start: inbox,
};
