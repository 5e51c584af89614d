export { searchCurrencies } from '@/libs/money/currency-search';

export { withCurrencies } from './places';
