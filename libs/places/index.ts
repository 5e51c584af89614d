export { searchCurrencies } from '@/libs/money/currency-search';

export { isCountry } from './gazetteer';
export { onePlacePerLine, placesInTitle } from './place-lists';
export { countriesOf, locate, namesakesOf, withCurrencies } from './places';
