export { ItemSheet as default } from '@/components/itinerary/item-sheet';
