// The scenes of much-visited places, by their English names. The list is model-labelled.
import type { Scenery } from './scenes';

export const KNOWN_PLACES: Record<Scenery, string> = {
  city:
    'bangkok,beijing,berlin,buenos aires,chicago,doha,dubai,frankfurt,hanoi,ho chi minh city,' +
    'hong kong,jakarta,kuala lumpur,london,madrid,manila,melbourne,mexico city,milan,mumbai,' +
    'new york,osaka,saigon,sao paulo,seoul,shanghai,singapore,taipei,tokyo,toronto',
  town:
    'amsterdam,athens,bern,bologna,bruges,brussels,budapest,copenhagen,cusco,dublin,edinburgh,fez,' +
    'florence,granada,hoi an,istanbul,krakow,kyoto,luang prabang,munich,paris,porto,prague,roma,' +
    'rome,salzburg,seville,stockholm,tallinn,venice,vienna,warsaw,zurich',
  coast:
    'algarve,amalfi,barcelona,cape town,cinque terre,cornwall,corsica,crete,croatia,dubrovnik,' +
    'greece,lisboa,lisbon,madeira,malaga,mallorca,malta,marseille,naples,nice,portugal,' +
    'rio de janeiro,santorini,sardinia,sicily,split,sydney,tenerife,valencia',
  mountains:
    'alps,austria,banff,chamonix,chiang mai,dolomites,innsbruck,laos,patagonia,pyrenees,sapa,' +
    'scotland,tyrol,yosemite',
  desert: 'arizona,atacama,las vegas,sahara,uluru,utah',
  forest: 'alaska,black forest,finland,lapland,sintra,yellowstone',
  islands: 'bali,cancun,cuba,goa,hawaii,honolulu,okinawa,phuket,tulum,zanzibar',
  countryside: 'burgundy,cotswolds,ireland,loire,normandy,provence,tuscany,umbria',
};
