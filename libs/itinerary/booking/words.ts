// What confirmations say, in the app's six languages. The patterns are for text without accents.
import type { PlanKind } from '@/libs/records/item';

/** Whole words in any case. Japanese has no word boundaries. */
const anyOf = (words: string, japanese: string, flags = 'i'): RegExp =>
  new RegExp(`\\b(?:${words.replace(/\s*\n\s*/g, '')})\\b|${japanese}`, flags);

export const CONFIRMS = anyOf(
  `is confirmed|(?:booking|reservation|order|trip|table|tickets?) confirmed|you(?:'|’)re (?:booked|going)|
  (?:booking|reservation|order|flight|ticket) confirmation|thanks?(?: you)? for (?:your )?(?:booking|order|choosing|reserv\\w+)|
  your (?:[\\w-]+ ){0,2}(?:booking|reservation|e-?tickets?|itinerary receipt)|\\w*bestatigung|bestatigt|ihre (?:buchung|reservierung)|
  votre (?:reservation|billet|e-billet)|confirmee?|(?:tu|su|sua) reserva|confirmad[ao]`,
  'ご予約|予約(?:確認|完了|確定)',
);

const NUMBER = String.raw`(?:reference|ref|code|number|no|nr|id)`;
/** The labels of a code, with those that a desk asks for first. */
export const CODE_LABELS = [
  anyOf(
    `(?:booking|confirmation|conf|reservation|airline|collection)\\.? ?${NUMBER}|record locator|pnr|localizador|
    (?:buchungs|bestatigungs|reservierungs)-?(?:code|nummer|nr|referenz)|
    (?:numero|code|codigo|reference|n[o°]) (?:de |da |du )?(?:reservation|confirmation|dossier|reserva|confirmacion|confirmacao)`,
    '(?:予約|確認)(?:番号|コード)',
    'gi',
  ),
  anyOf(
    `(?:order|ticket|e-ticket|voucher|itinerary) ${NUMBER}|auftrags(?:nummer|nr)|reference|ref|
    (?:confirmation|booking|reservation|order|dossier|reserva)(?= ?[:#])`,
    '(?:受付|注文)番号',
    'gi',
  ),
];

export type Roles = { start: RegExp; end: RegExp; skip?: RegExp };

const LEAVES = 'depart\\w*|dep|leaves?|outbound|abfahrt|abflug|abreise|salida|partida|saida';
const ARRIVES = 'arriv\\w*|arr|ankunft|anreise|llegada|chegada|entrada';

// A German timetable's "ab" and "an" count only before a time, which may have been blanked out.
const BEFORE_TIME = String.raw`(?= \d\d?:\d\d| {5})`;

export const JOURNEY_ROLES: Roles = {
  start: anyOf(`${LEAVES}|ab${BEFORE_TIME}`, '出発', 'gi'),
  end: anyOf(`${ARRIVES}|an${BEFORE_TIME}`, '到着', 'gi'),
  skip: anyOf(
    `(?:check[- ]?in|boarding|einstieg)(?::? ab)?|gultig ab|gate clos\\w+|bag drop|embarque\\w*|enregistrement|
    cierre|arrive (?:by|at least)`,
    '搭乗(?:開始|手続|締切)',
    'gi',
  ),
};

/** A guest arrives at the start and departs at the end, the other way round from a train. */
export const STAY_ROLES: Roles = {
  start: anyOf(`check[- ]?in|${ARRIVES}`, 'チェックイン', 'gi'),
  end: anyOf(`check[- ]?out|${LEAVES}`, 'チェックアウト', 'gi'),
};

export const CAR_ROLES: Roles = {
  start: anyOf(
    'pick[- ]?up|abholung|anmietung|prise en charge|retrait|recogida|retirada',
    '貸出|出発',
    'gi',
  ),
  end: anyOf('drop[- ]?off|return|ruckgabe|restitution|retour|devolucion|devolucao', '返却', 'gi'),
};

export const OTHER_ROLES: Roles = {
  start: anyOf('starts?|valid from|gultig ab|beginn|debut|inicio', '開始', 'gi'),
  end: anyOf('ends?|valid (?:until|to|through)|gultig bis|ende|fin|fim', '終了', 'gi'),
  skip: anyOf('doors|einlass|arrive (?:by|at least)', '開場', 'gi'),
};

/** What follows these on a line is not when the plan is. */
export const OTHER_DATES = anyOf(
  `cancel\\w*|refund\\w*|booked on|(?:booking|order|purchase|issue) date|date of (?:issue|booking|birth|purchase)|issued|
  purchased|paid|charged|payment|due|sent|duration|(?:travel|journey|flight) time|layover|opening hours|reception|
  \\w*stornier\\w*|gebucht am|buchungsdatum|dauer|annul\\w+|duree|duracion|duracao|(?:fecha|data|date) d[ea] (?:la )?(?:compra|emision|achat)`,
  'キャンセル|予約日|購入日|所要時間',
  'gi',
);

/** The heading of the way back, which is a plan of its own. */
export const WAY_BACK =
  /^\W*(?:return(?:ing)?|inbound|ruck(?:flug|fahrt|reise)|(?:vol )?retour|vuelta|regreso|volta)\b|^\W*(?:復路|帰り)/i;

export const NIGHTS = /(\d\d?) ?(?:nights?\b|nachte?\b|nuits?\b|noches?\b|noites?\b|泊)/i;

export const ADDRESS_LABEL =
  /^(?:address|adresse|anschrift|direccion|endereco|morada|meeting point|treffpunkt|point de rendez-vous|punto de encuentro|ponto de encontro|(?:pick[- ]?up )?location|venue|where|住所|集合場所)\s*(?::\s*|$)/i;

export const STREET =
  /^\d{1,5}[a-z]?,? (?:.+ (?:street|st|road|rd|lane|avenue|ave|square|boulevard|blvd)\b|(?:rue|avenue|boulevard|quai) )|^(?:calle|carrer|avenida|paseo|rua|via) .+ \d|^[\w -]+(?:stra(?:ss|ß)e|str\.|gasse|allee) \d/i;

export const NAME_LABEL =
  /^(?:hotel|property|accommodation|restaurant|tour|activity|event|unterkunft|hebergement|alojamiento|宿泊施設|施設名|ホテル名|店名)\s*:\s*/i;

/** Lines that are part of a booking, though they hold no date or code. */
export const DETAILS = anyOf(
  `seats?|coach|gate|terminal|platform|class|passengers?|adults?|guests?|people|total|room|cabin|bag\\w*|
  sitz\\w*|platz|wagen|gleis|personen|voiture|place|asiento|assento|plaza \\d+[a-z]?`,
  '座席|号車|名様',
);

/** Words that identify the kind of a confirmation, but would be too weak in a title. */
export const KIND_SIGNS: [PlanKind, RegExp][] = [
  [
    'stay',
    anyOf(
      'check[- ]?out|abreise|\\d+ (?:nights?|nachte?|nuits?|noches?|noites?)',
      'チェックアウト',
    ),
  ],
  [
    'car',
    anyOf('drop[- ]?off|car (?:hire|rental)|rental car|or similar|ruckgabe|restitution', '返却'),
  ],
  ['flight', /\([A-Z]{3}\)[^]*\([A-Z]{3}\)/],
  [
    'train',
    anyOf('platform|hbf|gleis|gare|(?:coach|carriage|wagen|voiture|coche) \\w\\d?', '号車'),
  ],
  ['ferry', anyOf('sailing|vessel|deck|foot passengers?', '乗船')],
  ['meal', anyOf('table|party of|covers|tisch|couverts|mesa', '来店')],
  ['activity', anyOf('meeting point|guide|admission|treffpunkt', '集合')],
];
