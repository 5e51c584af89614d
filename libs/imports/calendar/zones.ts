import list from '@/assets/zones.json';
import { withoutAccents } from '@/libs/text/text';

export type Zone = { id: string; city: string; country: string };

// The ids keep these old spellings, which every phone knows.
const RENAMED: Record<string, string> = {
  Asmera: 'Asmara',
  Calcutta: 'Kolkata',
  Faeroe: 'Faroe',
  Godthab: 'Nuuk',
  Katmandu: 'Kathmandu',
  Kiev: 'Kyiv',
  Rangoon: 'Yangon',
  Saigon: 'Ho Chi Minh City',
};

export function cityOf(zone: string): string {
  const city = zone.slice(zone.lastIndexOf('/') + 1).replace(/_/g, ' ');
  return RENAMED[city] ?? city;
}

const ZONES: Zone[] = [['UTC', ''] as const, ...Object.entries(list.zones)]
  .map(([id, country]) => ({ id, city: cityOf(id), country }))
  .sort((a, b) => (a.city < b.city ? -1 : 1));

export function searchZones(text: string): Zone[] {
  const query = withoutAccents(text).trim();
  return ZONES.filter(({ id, city, country }) =>
    withoutAccents(`${city} ${country} ${id}`).includes(query),
  );
}
