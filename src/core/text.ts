import { sum } from '@/engine/math/statistics';
import { MS_PER_HOUR, MS_PER_MINUTE, MS_PER_SECOND } from '@/engine/math/time';

export function withoutAccents(text: string): string {
  return text.normalize('NFKD').replace(/[\u0300-\u036f]/g, '');
}

/** Reads a whole number as people type it: 1234, 1,234, 1.234, 1 234 or in full-width digits. */
export function parseWholeNumber(text: string): number | undefined {
  const typed = text.normalize('NFKC').trim();
  const isWhole = /^[+#]?(\d+|\d{1,3}([ ,.'’]\d{3})+)$/.test(typed);
  return isWhole ? Number(typed.replace(/\D/g, '')) : undefined;
}

/** Reads 12, 12.5, 12,5 or .5, with or without a percent sign. */
export function parseDecimal(text: string): number | undefined {
  const typed = text
    .normalize('NFKC')
    .replace(/\s*%\s*$/, '')
    .trim()
    .replace(',', '.');
  return /^(\d+\.?\d*|\.\d+)$/.test(typed) ? Number(typed) : undefined;
}

/** By how their names start in our languages. */
const UNITS = [
  [/^(ms|mil+i)/, 1],
  [/^(s$|se[cgk]|$)/, MS_PER_SECOND],
  [/^(m$|min)/, MS_PER_MINUTE],
  [/^(h|st|uur|t$|tim)/, MS_PER_HOUR],
] as const;

/** NaN for what is not one amount with its unit. */
function amountMs(amount: string): number {
  const [, digits = '', unit = ''] = /^([^a-z]+)([a-z]*)\.?$/.exec(amount) ?? [];
  const unitMs = UNITS.find(([name]) => name.test(unit))?.[1] ?? NaN;
  // "1,040 ms" is a thousand and forty, in any language.
  const count = (unitMs === 1 ? parseWholeNumber(digits) : undefined) ?? parseDecimal(digits);
  return unitMs * (count ?? NaN);
}

/** Reads a time as people type it (83, 1:23,5, 1:01:23, 250 ms or 1 min 23 s), in milliseconds. */
export function parseClock(text: string): number | undefined {
  const typed = text.normalize('NFKC').toLowerCase().trim();
  const spelledOut = typed
    .replace(/(:.*\d)\s*min\.?$/, '$1')
    .replace(/^(\d+)\s*:\s*(\d+)\s*:(?=\s*\d)/, '$1h$2m')
    .replace(/^(\d+)\s*:(?=\s*\d)/, '$1m');
  const amounts = spelledOut.replace(/([a-z])\.?\s*(?=\d)/g, '$1|').split('|');
  const ms = sum(amounts.map(amountMs));
  return Number.isFinite(ms) ? Math.round(ms) : undefined;
}
