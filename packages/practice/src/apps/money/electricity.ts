import type { Phrase } from '@phone-guide/guide';
import {
  button,
  column,
  disc,
  HAIRLINE,
  listRow,
  MIST,
  note,
  RED,
  row,
  rupees,
  spring,
  text,
  title,
} from '../../kit/parts.ts';
import type { Widget } from '../../kit/widget.ts';
import { appBar, input, list, nothingFound, QUERY } from '../../phone/controls.ts';
import type { Page, Ui } from '../../phone/ui.ts';
import { PURPLE, paymentChoice } from '../payment.ts';
import { say } from '../people.ts';
import { receipt } from '../receipts.ts';
import { matches } from '../search.ts';

const CONSUMER = 'et_consumer_number';
const CONSUMER_DIGITS = 10;
const BILL_RUPEES = 1240;
const DAYS_TO_PAY = 9;

const BILLERS: Phrase[] = [
  { en: 'Ajmer Bijli Nigam', hi: 'अजमेर बिजली निगम' },
  { en: 'Delhi Urja Board', hi: 'दिल्ली ऊर्जा बोर्ड' },
  { en: 'Jaipur Bijli Nigam', hi: 'जयपुर बिजली निगम' },
  { en: 'Lucknow Urja Board', hi: 'लखनऊ ऊर्जा बोर्ड' },
  { en: 'Patna Bijli Nigam', hi: 'पटना बिजली निगम' },
];

const logo = disc('bolt', '#B45309', 42);

function dueDateText(ui: Ui): string {
  const due = ui.time();
  due.setDate(due.getDate() + DAYS_TO_PAY);
  return due.toLocaleDateString('en-GB');
}

const billPage =
  (biller: Phrase, consumer: string): Page =>
  (ui) => {
    const payee = say(ui, biller);
    const amount = rupees(BILL_RUPEES);
    const isPaid = ui.world.bills.some((bill) => bill.consumer === consumer);
    const settle = (): Page => {
      ui.world.bills.push({ consumer, amount: BILL_RUPEES });
      return receipt(
        ui.t('Bill paid||Payment received', 'बिल भर दिया गया||भुगतान मिल गया'),
        `${amount} · ${payee}`,
        consumer,
      );
    };
    const name = ui.t('Bill payment', 'बिल का भुगतान');
    const pay = (): void => ui.open(paymentChoice({ name, payee, amount: BILL_RUPEES, allowsCash: false, settle }));
    const fact = (label: string, value: string): Widget =>
      row({ gap: 8 }, note(label, { flex: 1, size: 15 }), text(value));
    return column(
      {},
      appBar(ui, ui.t('Bill details', 'बिल की जानकारी')),
      listRow({ lead: logo, name: payee, detail: consumer }),
      column(
        { pad: 16 },
        isPaid
          ? title(ui.t('No bill is due', 'कोई बिल बकाया नहीं है'), { centred: true })
          : column(
              { fill: MIST, radius: 16, pad: 16, gap: 6 },
              note(ui.t('Bill amount', 'बिल की रकम'), { size: 15 }),
              title(amount, { size: 30, id: 'tv_amount' }),
              fact(ui.t('Due date', 'आखिरी तारीख'), dueDateText(ui)),
              fact(ui.t('Units used', 'खर्च हुई यूनिट'), '162'),
            ),
      ),
      spring,
      !isPaid &&
        column(
          { pad: 14 },
          button(ui.t('Proceed to pay||Clear dues', 'भुगतान करें||बकाया चुकाएं'), PURPLE, pay, { id: 'btn_proceed' }),
        ),
    );
  };

const account =
  (biller: Phrase): Page =>
  (ui) => {
    const consumer = ui.value(CONSUMER);
    const isWhole = consumer.length === CONSUMER_DIGITS;
    const next = (): void => (isWhole ? ui.open(billPage(biller, consumer)) : ui.set('refused', 'yes'));
    const hint = ui.t('Consumer number||K number', 'उपभोक्ता संख्या||के नंबर');
    return column(
      { resizes: true },
      appBar(ui, say(ui, biller)),
      column(
        { pad: 14, gap: 8 },
        input(
          ui,
          CONSUMER,
          hint,
          { keys: 'digits', maxLength: CONSUMER_DIGITS, onSubmit: next },
          { border: HAIRLINE, radius: 12 },
        ),
        ui.value('refused') && !isWhole
          ? note(ui.t('Enter all 10 digits', 'पूरे 10 अंक डालें'), { colour: RED, id: 'textinput_error' })
          : note(ui.t('It is printed at the top of your bill', 'यह आपके बिल में ऊपर छपी होती है')),
      ),
      spring,
      column(
        { pad: 14 },
        button(ui.t('Confirm|Continue||Fetch bill', 'आगे बढ़ें|जारी रखें||बिल लाएं'), PURPLE, next, { id: 'btn_confirm' }),
      ),
    );
  };

export const billers: Page = (ui) => {
  const query = ui.value(QUERY);
  const rows = BILLERS.filter(({ en, hi }) => !query || matches(query, en, hi)).map((biller) =>
    listRow({ lead: logo, name: say(ui, biller) }, { id: 'biller_item', onTap: () => ui.open(account(biller)) }),
  );
  return column(
    {},
    appBar(ui, ui.t('Select provider|Select your board', 'बिजली कंपनी चुनें|अपना बोर्ड चुनें')),
    column(
      { pad: [4, 14] },
      input(ui, QUERY, ui.t('Search by biller', 'कंपनी का नाम खोजें'), {}, { fill: MIST, radius: 24 }),
    ),
    list(ui, {}, ...rows, rows.length === 0 && nothingFound(ui)),
  );
};
