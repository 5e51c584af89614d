// Feather has no vehicles, bed or ticket, so these are drawn on its grid and with its stroke.
import type { PlanKind } from '@/libs/records/item';

export const KIND_PATHS: Record<PlanKind, string> = {
  flight:
    'M12 2c1 0 2 1.5 2 3v4l8 5v2.5L14 14v4l2.5 2.5V22L12 21l-4.5 1v-1.5L10 18v-4l-8 2.5V14l8-5V5c0-1.5 1-3 2-3z',
  train:
    'M9 2h6a4 4 0 0 1 4 4v9a3 3 0 0 1-3 3H8a3 3 0 0 1-3-3V6a4 4 0 0 1 4-4zM5 10h14M12 2v8M9 14h.01M15 14h.01M9 18l-3 4M15 18l3 4',
  bus: 'M6 3h12a2 2 0 0 1 2 2v13H4V5a2 2 0 0 1 2-2zM4 11h16M8 14.5h.01M16 14.5h.01M7 18v3M17 18v3M1.5 7v3M22.5 7v3',
  ferry:
    'M5 17l-2-5 9-3 9 3-2 5M6 11V5h12v6M12 2v3M2 20q2.5 2.5 5 0q2.5 2.5 5 0q2.5 2.5 5 0q2.5 2.5 5 0',
  car: 'M5 10l2-6h10l2 6M5 10h14a2 2 0 0 1 2 2v6H3v-6a2 2 0 0 1 2-2zM7 14h.01M17 14h.01M6 18v2.5M18 18v2.5',
  stay: 'M2 5v15M2 16h20M22 20v-8a3 3 0 0 0-3-3h-8v7M6.5 10.5a1 1 0 1 0 0 2a1 1 0 0 0 0-2z',
  meal: 'M4 3v5a3.5 3.5 0 0 0 7 0V3M7.5 3v18M20 21V3c-3 1-4.5 5-4.5 11H20',
  activity: 'M12 2a10 10 0 1 0 0 20a10 10 0 0 0 0-20zM16 8l-2 6-6 2 2-6z',
  pass: 'M2 5h20v4.5a2.5 2.5 0 0 0 0 5V19H2v-4.5a2.5 2.5 0 0 0 0-5zM14 8.5v.01M14 12v.01M14 15.5v.01',
  other: 'M6 3h12v18l-6-4-6 4z',
};
