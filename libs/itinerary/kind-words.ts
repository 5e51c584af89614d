// The words that suggest a plan's kind, in the app's six languages. They are in lower case with no
// accents, and a hyphen joins the words of a phrase.
import type { PlanKind } from '@/libs/records/item';

export type KindWords = Partial<Record<PlanKind, string>>;

/** The first of these in a title decides. A phrase comes before its own first word. */
export const CLEAR_WORDS: KindWords = {
  flight: `flight flights fly flying plane boarding-pass flug hinflug ruckflug abflug weiterflug
    nachtflug direktflug inlandsflug fliegen flieger flugzeug bordkarte vol avion vuelo volar voo
    aviao ryanair easyjet lufthansa airlines airways air-france`,
  train: `train trains rail sleeper nightjet eurostar amtrak shinkansen tgv ouigo renfe trenitalia
    frecciarossa railjet intercity sncf zug nachtzug zugfahrt bahn bahnfahrt tren trem comboio`,
  bus: `bus buses coach minibus minivan shuttle flixbus greyhound nachtbus fernbus busfahrt autobus
    autocar navette onibus autocarro`,
  ferry: `ferry ferries boat speedboat cruise catamaran fahre nachtfahre schiff kreuzfahrt bateau
    traversee croisiere ferri barco crucero transbordador balsa cruzeiro`,
  car: `car drive driving taxi uber campervan hertz sixt europcar auto mietwagen mietauto autofahrt
    wohnmobil voiture camping-car coche carro`,
  stay: `hotel hotels hostel motel inn guesthouse guest-house homestay airbnb b&b bnb resort ryokan
    riad stay accommodation campsite overnight-at overnight-in ibis novotel mercure hilton marriott
    hyatt sheraton radisson travelodge unterkunft ubernachtung ferienwohnung ferienhaus
    jugendherberge gasthof campingplatz auberge gite hebergement logement chambre-d-hotes hostal
    albergue alojamiento parador pousada hospedagem alojamento`,
  meal: `breakfast brunch lunch dinner supper restaurant cafe coffee drinks picnic table-for
    fruhstuck mittagessen abendessen kaffee dejeuner diner repas desayuno almuerzo comida cena
    restaurante tapas almoco jantar`,
  activity: `tour visit museum gallery hike hiking trek trekking walk walking concert festival
    theatre theater opera temple palace castle cathedral market beach class workshop safari diving
    snorkelling snorkeling excursion sightseeing zoo bus-tour boat-tour boat-trip cable-car
    train-street train-museum hotel-de-ville ausflug fuhrung stadtfuhrung rundgang wanderung
    besichtigung spaziergang konzert schloss strand visite musee randonnee balade spectacle plage
    visita museo senderismo concierto paseo playa mercado museu passeio trilha concerto praia`,
  pass: `railpass rail-pass train-pass bus-pass jr-pass travel-pass city-pass museum-pass ski-pass
    day-pass days-pass week-pass metro-pass transit-pass ferry-pass skipass citypass travelcard
    interrail eurail city-card bahnpass tageskarte wochenkarte deutschlandticket forfait navigo
    pass-ferroviaire pass-musee pass-transport abono pase passe`,
};

/** These decide only in a title that has none of the clear words. */
export const WEAK_WORDS: KindWords = {
  stay: 'check-in checkin check-out checkout einchecken',
  meal: 'essen',
};

/** These decide only for a plan that ends on a later day: the Villa Borghese is no place to sleep. */
export const OVERNIGHT_WORDS: KindWords = {
  stay: `apartment flat room villa lodge cabin bungalow camp camping cottage chalet house home casa
    pension zimmer wohnung hutte appartement chambre maison apartamento habitacion quarto`,
  pass: 'pass card',
};

/** Japanese has no spaces. A hotel that is followed by a particle is only where something happens. */
export const JAPANESE_WORDS: [PlanKind, RegExp][] = [
  ['pass', /パス(?!タ|ポート|ワード)|フリー(?:きっぷ|切符)|(?:一|1)日(?:乗車)?券|周遊券/],
  ['stay', /(?:ホテル|旅館|民宿|ホステル|ゲストハウス)(?![へにでの]|まで|から)|宿泊/],
  ['flight', /フライト|飛行機|航空|搭乗|\d便/],
  ['train', /新幹線|電車|列車|特急|鉄道(?!博物館)|寝台/],
  ['bus', /バス(?!ケ|ツアー)/],
  ['ferry', /フェリー|クルーズ|高速船|乗船/],
  ['car', /レンタカー|タクシー|ドライブ/],
  ['meal', /朝食|昼食|夕食|[朝昼夕晩]ご(?:はん|飯)|ランチ|ディナー|レストラン|カフェ|食事|居酒屋/],
  ['activity', /ツアー|観光|見学|散策|散歩|体験|美術館|博物館|水族館|神社|ハイキング|コンサート/],
  ['stay', /チェック(?:イン|アウト)/],
];

/** A train's or a flight's number, or two airports' codes. Letter case matters here. */
export const NUMBERED_SERVICES: [PlanKind, RegExp][] = [
  ['train', /\b(?:ICE|IC|EC|RE|RB|RJX?|NJ|AVE|TER) ?\d/],
  ['flight', /✈|^[A-Z]{2} ?\d{2,4}\b|\b[A-Z]{3} ?(?:→|->|–|-|to) ?[A-Z]{3}\b/],
];
