import type { Label, ScreenItem } from './labels.ts';
import type { Context } from './secret-labels.ts';
import type { ScreenCue } from './words.ts';

const METHODS: readonly ScreenCue[] = ['byUpi', 'byCard', 'byBank', 'byWallet', 'byCash', 'byCredit'];
const MAX_OPTION_WORDS = 8;
const MIN_BANKS = 3;
/** Among other ways to pay, one word is enough. */
const BARE_CARD = /^(?:cards?|कार्ड)$/i;
const AMOUNT = /(?:[₹$£€]|rs\.?|inr|रु\.?) ?[0-9०-९]|रुपये/i;

const isBankName = ({ cues, wordCount }: Label): boolean =>
  cues.has('bank') && !cues.has('offer') && wordCount <= MAX_OPTION_WORDS;

/**
 * Whether the screen offers ways to pay. A cart names the one way already chosen, a product page advertises several,
 * and a menu only leads to them.
 */
export function isPaymentChoice(items: ScreenItem[], context: Context): boolean {
  if (context.has('product')) return false;
  const methods = new Set<ScreenCue>();
  const options = new Set<string>();
  let hasHeading = false;
  for (const { labels, isMessage } of items) {
    const short = isMessage
      ? []
      : labels.filter(({ cues, wordCount }) => cues.size > 0 && wordCount <= MAX_OPTION_WORDS);
    hasHeading ||= short.some(({ cues }) => cues.has('payHeading'));
    const option = short.find(({ cues }) => !cues.has('offer') && METHODS.some((method) => cues.has(method)));
    if (!option) continue;
    options.add(option.text);
    for (const method of METHODS) if (option.cues.has(method)) methods.add(method);
  }
  if (methods.has('byCash') && items.some(({ labels }) => labels.some(({ text }) => BARE_CARD.test(text))))
    methods.add('byCard');
  if (methods.has('byBank') && context.has('choosingBank')) return true;
  const hasAmount = items.some(({ labels }) => labels.some(({ text }) => AMOUNT.test(text)));
  const isPaying = context.has('paying') && hasAmount;
  const banks = items.filter(({ labels, isMessage }) => !isMessage && labels.some(isBankName));
  if (methods.has('byBank') && isPaying && banks.length >= MIN_BANKS) return true;
  if (options.size < 2) return false;
  if (context.has('cart')) return methods.size >= 3 && options.size >= 3;
  if (hasHeading) return true;
  if (context.has('article')) return false;
  const hasBankOrCash = methods.has('byBank') || methods.has('byCash');
  if (methods.size >= 3) return hasBankOrCash || isPaying;
  // An operator's home page has a UPI tab and a wallet too.
  return isPaying && (options.size >= 3 || (methods.has('byUpi') && methods.size === 2 && !methods.has('byWallet')));
}
