const PRECISION = 9;

/** Numbers are read as whole billionths, so that no step rounds. */
export const ONE = 10n ** BigInt(PRECISION);

export type Reading = bigint | 'not_a_number' | 'ambiguous' | 'too_many_decimals';

// Groups of three, or of two before the last three as in 1,50,000.
const GROUPED = /^[1-9]\d{0,2}([,.' ])(?:\d{3}\1)*\d{3}$|^[1-9]\d?([, ])(?:\d\d\2)+\d{3}$/;
const DECIMAL = /^(.*)([.,])(\d+)$/;

function toFixedPoint(whole: string, fraction = ''): bigint {
  return BigInt(whole.replace(/\D/g, '') + fraction.padEnd(PRECISION, '0'));
}

/**
 * Reads digits with a point or comma for decimals, and a comma, point, space or apostrophe between
 * groups. `decimals` is how many the number can have, which settles most of what could be both.
 * With `decimalComma`, the writer is used to a comma as the decimal mark.
 */
export function readNumeral(text: string, decimals: number, decimalComma = false): Reading {
  if (/^\d+$/.test(text)) return toFixedPoint(text);
  const [, whole = '', mark = '', fraction = ''] = DECIMAL.exec(text) ?? [];
  const isGrouped = GROUPED.test(text);
  const isDecimal =
    mark !== '' && !whole.includes(mark) && (/^\d*$/.test(whole) || GROUPED.test(whole));

  if (!isDecimal) return isGrouped ? toFixedPoint(text) : 'not_a_number';
  if (isGrouped) {
    const commaGroups = decimals === 2 && mark === ',' && !decimalComma;
    if (decimals === 0 || commaGroups) return toFixedPoint(text);
    return decimals === 3 && mark === '.' ? toFixedPoint(whole, fraction) : 'ambiguous';
  }
  // 72,00 kyats or 1500,000 dollars is as likely a slip in the grouping as a decimal comma.
  if (mark === ',' && /^\d*$/.test(whole) && fraction.length > decimals) return 'ambiguous';
  if (fraction.length > Math.max(decimals, 2)) return 'too_many_decimals';
  return toFixedPoint(whole, fraction);
}
