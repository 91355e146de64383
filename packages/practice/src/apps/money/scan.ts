import {
  avatar,
  button,
  column,
  HAIRLINE,
  INK,
  icon,
  note,
  row,
  rupees,
  spring,
  text,
  title,
  WHITE,
} from '../../kit/parts.ts';
import { appBar, input } from '../../phone/controls.ts';
import type { Page, Ui } from '../../phone/ui.ts';
import { PURPLE, paymentChoice } from '../payment.ts';
import { say } from '../people.ts';
import { receipt } from '../receipts.ts';

const AMOUNT = 'et_amount';
const MAX_AMOUNT_DIGITS = 5;
/** The pretend camera finds the code by itself, as a real one does. */
const SCAN_MS = 3000;
const SHOP = { en: 'Gupta Kirana Store', hi: 'गुप्ता किराना स्टोर' };

const scanner: Page = (ui) =>
  column(
    { fill: '#1C1D21' },
    appBar(ui, ui.t('Scan any QR', 'कोई भी QR स्कैन करें'), { colour: WHITE }),
    column(
      { flex: 1, align: 'centre', justify: 'centre', gap: 20, pad: 20, id: 'camera_preview' },
      icon('qr', { w: 200, h: 200, size: 170, fill: WHITE, colour: INK, radius: 20, border: PURPLE }),
      text(ui.t('Hold the code inside the frame', 'कोड को चौखट के अंदर रखें'), { colour: WHITE, centred: true }),
    ),
  );

const amountPage: Page = (ui) => {
  const payee = say(ui, SHOP);
  const amount = Number(ui.value(AMOUNT));
  const settle = (): Page => {
    ui.world.transfers.push(amount);
    return receipt(ui.t('Payment successful||Money sent', 'भुगतान सफल रहा||पैसे भेज दिए गए'), rupees(amount), payee);
  };
  const pay = (): void =>
    amount > 0
      ? ui.open(paymentChoice({ name: ui.t('Payment', 'भुगतान'), payee, amount, allowsCash: false, settle }))
      : ui.toast(ui.t('Enter an amount', 'रकम डालें'));
  return column(
    { resizes: true },
    appBar(ui, ui.t('Pay', 'भुगतान')),
    row(
      { pad: [4, 16], gap: 14 },
      avatar(SHOP.en),
      column({ flex: 1 }, title(payee, { id: 'tv_payee_name' }), note('guptakirana@nagar', { id: 'tv_payee_id' })),
    ),
    row(
      { pad: 14, gap: 10 },
      title('₹', { size: 26 }),
      input(
        ui,
        AMOUNT,
        ui.t('Enter amount||How much?', 'रकम डालें||कितने रुपये?'),
        { keys: 'digits', maxLength: MAX_AMOUNT_DIGITS, onSubmit: pay },
        { flex: 1, size: 22, border: HAIRLINE, radius: 12 },
      ),
    ),
    spring,
    column(
      { pad: [6, 14] },
      button(ui.t('Proceed to pay||Transfer', 'भुगतान करें||पैसे भेजें'), PURPLE, pay, { id: 'btn_proceed' }),
    ),
  );
};

export const scanAndPay = (ui: Ui): void => ui.openBriefly(scanner, SCAN_MS, amountPage);
