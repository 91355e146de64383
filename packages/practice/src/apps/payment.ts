import type { Icon } from '../kit/art.ts';
import {
  BLUE,
  column,
  disc,
  GREY,
  grid,
  HAIRLINE,
  icon,
  listRow,
  MIST,
  note,
  row,
  rupees,
  spring,
  text,
  title,
  WHITE,
} from '../kit/parts.ts';
import type { Widget } from '../kit/widget.ts';
import { appBar, list, scenery } from '../phone/controls.ts';
import type { Page, Ui } from '../phone/ui.ts';
import type { PaymentOutcome } from '../phone/world.ts';
import { troubledReceipt } from './receipts.ts';

export const PRACTICE_PIN = '1234';
const PIN = 'form_item_input';
/** The colour of the app for recharges and bills. */
export const PURPLE = '#5F259F';
const NAVY = '#1B3281';

export interface Bill {
  /** What is being bought, such as "Recharge". */
  name: string;
  payee: string;
  amount: number;
  allowsCash: boolean;
  /** Records the purchase and gives the page that confirms it. */
  settle(ui: Ui): Page;
}

function finish(ui: Ui, bill: Bill, outcome: PaymentOutcome): void {
  if (outcome !== 'successful') ui.world.unsettled.push(bill.amount);
  const receipt =
    outcome === 'successful'
      ? bill.settle(ui)
      : troubledReceipt(outcome, bill.name, `${rupees(bill.amount)} · ${bill.payee}`);
  ui.closeAll();
  ui.open(receipt);
}

const pinPad =
  (bill: Bill): Page =>
  (ui) => {
    const pin = ui.value(PIN);
    const cap: Widget = { h: 50, colour: NAVY, radius: 12 };
    const digit = (key: string): Widget =>
      text(key, {
        ...cap,
        size: 26,
        centred: true,
        unscaled: true,
        id: `pin_${key}`,
        onTap: () => ui.set(PIN, (pin + key).slice(0, PRACTICE_PIN.length)),
      });
    const submit = (): void => {
      if (pin === PRACTICE_PIN) {
        finish(ui, bill, ui.world.payments);
        return;
      }
      ui.set(PIN, '');
      ui.toast(ui.t(`Wrong PIN. Here it is ${PRACTICE_PIN}.`, `पिन गलत है। यहाँ पिन ${PRACTICE_PIN} है।`));
    };
    const keys = [
      ...[...'123456789'].map(digit),
      icon('backspace', { ...cap, desc: ui.t('Delete', 'मिटाएं'), onTap: () => ui.set(PIN, pin.slice(0, -1)) }),
      digit('0'),
      icon('check', {
        ...cap,
        fill: NAVY,
        colour: WHITE,
        id: 'pin_submit',
        desc: ui.t('Submit', 'सबमिट करें'),
        onTap: submit,
      }),
    ];
    const dots = [...PRACTICE_PIN].map(
      (_, index): Widget => ({ w: 18, h: 18, radius: 9, border: NAVY, ...(index < pin.length && { fill: NAVY }) }),
    );
    return column(
      {},
      row(
        { pad: [8, 16] },
        text(ui.t('Nagar Bank', 'नगर बैंक'), { flex: 1, bold: true }),
        title('UPI', { colour: GREY }),
      ),
      row(
        { fill: NAVY, pad: [10, 16] },
        text(bill.payee, { flex: 1, colour: WHITE }),
        title(rupees(bill.amount), { colour: WHITE, id: 'amount' }),
      ),
      spring,
      note(
        ui.t(
          `You are paying ${rupees(bill.amount)} to ${bill.payee}`,
          `आप ${bill.payee} को ${rupees(bill.amount)} दे रहे हैं`,
        ),
        { centred: true, size: 14, pad: [4, 16] },
      ),
      text(ui.t('ENTER 4-DIGIT UPI PIN', '4 अंकों का UPI पिन डालें'), { centred: true, size: 15, bold: true }),
      row(
        { justify: 'centre', gap: 18, h: 40, id: PIN, password: true, className: 'android.widget.EditText' },
        ...dots,
      ),
      note(
        ui.t(
          `Practice PIN: ${PRACTICE_PIN}. Never type your real one here.`,
          `अभ्यास का पिन ${PRACTICE_PIN} है। असली पिन यहाँ न डालें।`,
        ),
        { centred: true, pad: [6, 16] },
      ),
      column({ fill: MIST, pad: 6 }, ...grid(3, keys)),
    );
  };

export const paymentChoice =
  (bill: Bill): Page =>
  (ui) => {
    const way = (name: Icon, id: string, label: string, detail: string, onTap: () => void): Widget =>
      listRow(
        // On a small phone the guide's banner covers the amount above.
        { lead: disc(name, BLUE, 38), name: label, detail, end: title(rupees(bill.amount), { size: 18 }) },
        { id, onTap, fill: WHITE, radius: 14, border: HAIRLINE },
      );
    return column(
      { fill: MIST, statusFill: WHITE },
      appBar(ui, ui.t('Payment options|Select payment method', 'भुगतान के विकल्प|भुगतान का तरीका चुनें'), { fill: WHITE }),
      list(
        ui,
        { pad: 12, gap: 8 },
        column(
          { align: 'centre', justify: 'end', minH: ui.size.h - (bill.allowsCash ? 440 : 368) },
          note(bill.payee, { size: 15 }),
          title(rupees(bill.amount), { size: 34 }),
        ),
        way('card', 'pay_card', ui.t('Credit / Debit card', 'क्रेडिट / डेबिट कार्ड'), 'RuPay, Visa', scenery(ui)),
        way('globe', 'pay_netbanking', ui.t('Net banking', 'नेट बैंकिंग'), ui.t('All banks', 'सभी बैंक'), scenery(ui)),
        bill.allowsCash &&
          way(
            'cash',
            'pay_cash',
            ui.t('Cash on delivery', 'डिलीवरी पर नकद'),
            ui.t('Pay at your door', 'घर पर पैसे दें'),
            () => finish(ui, bill, 'successful'),
          ),
        way('bolt', 'pay_upi', ui.t('Pay by UPI', 'UPI से भुगतान करें'), ui.t('Nagar Bank', 'नगर बैंक'), () =>
          ui.open(pinPad(bill)),
        ),
      ),
    );
  };
