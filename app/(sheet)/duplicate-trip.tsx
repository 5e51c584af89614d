export { DuplicateTrip as default } from '@/components/trips/duplicate-trip';
