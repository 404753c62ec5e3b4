import { cleanLine, foldDigits } from './text';

/** A phone number as it is stored: as typed, but with the digits 0 to 9 and plain dashes. */
export function cleanPhone(typed: string): string {
  return foldDigits(cleanLine(typed.normalize('NFKC'))).replace(/[\u2010-\u2015\u2212ー]/g, '-');
}

/** Only digits and a leading plus. The 0 in "+44 (0)20" is not dialled from abroad. */
export function dialable(phone: string): string {
  const isInternational = /^\(?\+/.test(phone);
  return isInternational
    ? `+${phone.replace('(0)', '').replace(/\D/g, '')}`
    : phone.replace(/\D/g, '');
}

export function isPhone(phone: string): boolean {
  return /^\(?\+?[\d ()./-]{3,30}$/.test(phone) && /^\+?\d{3,17}$/.test(dialable(phone));
}
