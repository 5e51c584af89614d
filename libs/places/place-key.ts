import { withoutAccents } from '@/libs/text/text';

/** A place's or a currency's name as it is matched, whatever its case, accents and punctuation. */
export function placeKey(name: string): string {
  return withoutAccents(name)
    .replace(/[.'’‘ʻʼ`]/g, '')
    .replace(/&/g, ' and ')
    .replace(/[\s()\p{So}–-]+/gu, ' ')
    .replace(/\bsaint\b/g, 'st')
    .replace(/\bkoh\b/g, 'ko')
    .trim();
}

/** As the list of places has it: without spaces, since Hanoi is also Ha Noi. */
export function rowKey(name: string): string {
  return placeKey(name).replace(/ /g, '');
}
