import { currencyOf, localCurrency } from './currencies';
import type { Money } from './money';
import { numberStyleOf } from './number-style';

function figures({ minor, currency }: Money, locale: string, grouped: boolean): string {
  const { decimals, spentWhole } = currencyOf(currency);
  const { digits, decimalMark, groupMark, groupsInPairs } = numberStyleOf(locale);
  const padded = minor.toString().padStart(decimals + 1, '0');
  const point = padded.length - decimals;
  const gaps = groupsInPairs ? /\B(?=(\d\d)*\d{3}$)/g : /\B(?=(\d{3})+$)/g;
  const whole = padded.slice(0, point).replace(gaps, grouped ? groupMark : '');
  const fraction = padded.slice(point);
  // A statement can give a fraction of a currency that is spent whole, and it is never hidden.
  const text = spentWhole && Number(fraction) === 0 ? whole : whole + decimalMark + fraction;
  return text.replace(/\d/g, (digit) => digits[Number(digit)] ?? digit);
}

/** A bare "$" means the local dollar in Canada, and "¥" the yuan in China: there the code stands. */
function symbolFor(code: string, locale: string): string {
  const { symbol } = currencyOf(code);
  const local = currencyOf(localCurrency(locale));
  return local.code !== code && local.spellings.includes(symbol) ? code : symbol;
}

/** An amount of zero or more, as the phone's region writes it. */
export function formatAmount(amount: Money, locale: string): string {
  const symbol = symbolFor(amount.currency, locale);
  const text = figures(amount, locale, true);
  if (!numberStyleOf(locale).symbolFirst) return `${text}\u00a0${symbol}`;
  return symbol === amount.currency ? `${symbol}\u00a0${text}` : symbol + text;
}

/** The text that an amount field starts with when a stored amount is edited. */
export function editableAmount(amount: Money, locale: string): string {
  return figures(amount, locale, false);
}
