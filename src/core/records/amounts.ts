import { failure, success, type Result } from '../result';
import { toLatinDigits } from '../units/digits';
import { parseNumber, type DecimalMark, type NumberFault } from '../units/parseNumber';

/** Small enough that tens of thousands of amounts add up exactly. */
export const MOST_AMOUNT = 1_000_000_000;

export type AmountFault = NumberFault | 'negative' | 'tooLarge' | 'tooPrecise' | 'pointAfterSign';

/** Null when nothing is typed. */
export function parseQuantity(typed: string, decimalMark: DecimalMark): Result<number | null, AmountFault> {
  const parsed = parseNumber(typed, decimalMark);
  if (!parsed.ok) return parsed.fault === 'empty' ? success(null) : parsed;
  if (parsed.value < 0) return failure('negative');
  return parsed.value > MOST_AMOUNT ? failure('tooLarge') : parsed;
}

/** A currency sign, the amount, and the "/-" that closes one on a bill. The point of "Rs." belongs to the sign. */
const MONEY = /^\s*([₹₨৳$]|rs\.?)?\s*([^]*?)\s*(\/-\s*)?$/i;

/** Money in whole hundredths, also as a bill writes it: "Rs. 1,250/-". Null when nothing is typed. */
export function parsePaise(typed: string, decimalMark: DecimalMark): Result<number | null, AmountFault> {
  const [, sign, amount, closing] = MONEY.exec(toLatinDigits(typed)) ?? [];
  if (!amount && (sign || closing)) return failure('notNumber');
  // "₹.50" may be fifty rupees, written like "Rs.50", or fifty paise.
  if (sign && /^[.,]/.test(amount)) return failure('pointAfterSign');
  const parsed = parseQuantity(amount, decimalMark);
  if (!parsed.ok || parsed.value === null) return parsed;
  const paise = Math.round(parsed.value * 100);
  // Read as a fraction, the "12.500" of someone who groups with points would be a thousandth of what was meant.
  const hasThreeDecimals = /[.,] ?\d{3}$/.test(amount) && parsed.value !== Number(amount.replace(/\D/g, ''));
  return paise / 100 === parsed.value && !hasThreeDecimals ? success(paise) : failure('tooPrecise');
}
