// The words that the app writes in one language and must know again in any. Only one message catalog
// is loaded at a time, so they are kept here. Files that travellers hold use them: never change one.
import { appLanguage, LANGUAGES, type Language } from './language';
import { memoByKey } from './memo';
import { nameKey } from './text/text';

/** Each in the order of `LANGUAGES`. */
const WORDS = {
  headings: {
    date: ['Date', 'Datum', 'Date', 'Fecha', 'Data', '日付'],
    amount: ['Amount', 'Betrag', 'Montant', 'Importe', 'Valor', '金額'],
    currency: ['Currency', 'Währung', 'Devise', 'Moneda', 'Moeda', '通貨'],
    refund: ['Refund', 'Erstattung', 'Remboursement', 'Reembolso', 'Reembolso', '返金'],
    category: ['Category', 'Kategorie', 'Catégorie', 'Categoría', 'Categoria', 'カテゴリ'],
    description: ['Description', 'Beschreibung', 'Description', 'Descripción', 'Descrição', '内容'],
    plan: ['Plan', 'Plan', 'Activité', 'Plan', 'Plano', '予定'],
    planDay: ['Plan day', 'Tag des Plans', 'Jour prévu', 'Día del plan', 'Dia previsto', '予定日'],
    lastDay: ['Last day', 'Letzter Tag', 'Dernier jour', 'Último día', 'Último dia', '最終日'],
    net: ['Net amount', 'Nettobetrag', 'Montant net', 'Importe neto', 'Valor líquido', '差引金額'],
    paidWith: ['Paid with', 'Bezahlt mit', 'Payé en', 'Pagado con', 'Pago com', '支払方法'],
    paidBy: ['Paid by', 'Bezahlt von', 'Payé par', 'Pagado por', 'Pago por', '支払った人'],
    paidTo: ['Paid to', 'Bezahlt an', 'Payé à', 'Pagado a', 'Pago a', '受け取った人'],
    share: ['Share', 'Anteil', 'Part', 'Parte', 'Parte', '負担額'],
    kind: ['Kind', 'Art', 'Type', 'Tipo', 'Tipo', '種類'],
    got: ['Received', 'Erhalten', 'Reçu', 'Recibido', 'Recebido', '受取額'],
    gotCurrency: [
      'Received currency',
      'Erhaltene Währung',
      'Devise reçue',
      'Moneda recibida',
      'Moeda recebida',
      '受取通貨',
    ],
    gave: ['Given', 'Gegeben', 'Donné', 'Entregado', 'Entregue', '渡した額'],
    gaveCurrency: [
      'Given currency',
      'Gegebene Währung',
      'Devise donnée',
      'Moneda entregada',
      'Moeda entregue',
      '渡した通貨',
    ],
  },
  kinds: {
    withdrawal: ['Withdrawal', 'Abhebung', 'Retrait', 'Retirada', 'Saque', '引き出し'],
    brought: [
      'Cash brought',
      'Mitgebrachtes Bargeld',
      'Espèces apportées',
      'Efectivo traído',
      'Dinheiro trazido',
      '持参した現金',
    ],
    exchange: ['Exchange', 'Geldwechsel', 'Change', 'Cambio', 'Câmbio', '両替'],
    correction: ['Correction', 'Korrektur', 'Correction', 'Corrección', 'Correção', '修正'],
    payment: ['Payment', 'Zahlung', 'Paiement', 'Pago', 'Pagamento', '精算'],
    fee: ['Fee', 'Gebühr', 'Frais', 'Comisión', 'Taxa', '手数料'],
  },
  methods: { cash: ['Cash', 'Bar', 'Espèces', 'Efectivo', 'Dinheiro', '現金'] },
  /** By the name under which each default category is stored. */
  categories: {
    Lodging: ['Lodging', 'Unterkunft', 'Hébergement', 'Alojamiento', 'Hospedagem', '宿泊'],
    Transport: ['Transport', 'Transport', 'Transport', 'Transporte', 'Transporte', '交通'],
    Food: ['Food', 'Essen', 'Repas', 'Comida', 'Alimentação', '食事'],
    Activities: [
      'Activities',
      'Aktivitäten',
      'Activités',
      'Actividades',
      'Atividades',
      'アクティビティ',
    ],
    Shopping: ['Shopping', 'Einkäufe', 'Achats', 'Compras', 'Compras', '買い物'],
    Other: ['Other', 'Sonstiges', 'Autre', 'Otros', 'Outros', 'その他'],
  },
};

type List = keyof typeof WORDS;
export type WordKey<L extends List> = keyof (typeof WORDS)[L] & string;

const entriesOf = (list: List): [string, string[]][] => Object.entries(WORDS[list]);

export function fileWords<L extends List>(
  list: L,
  language: Language = appLanguage(),
): Record<WordKey<L>, string> {
  const at = LANGUAGES.indexOf(language);
  const words = entriesOf(list).map(([key, each]) => [key, each[at]]);
  return Object.fromEntries(words) as Record<WordKey<L>, string>;
}

const keysByWord = memoByKey(
  (list) =>
    new Map(
      entriesOf(list as List).flatMap(([key, all]) => all.map((word) => [nameKey(word), key])),
    ),
);

/** What a word stands for, in whichever language it is. */
export const keyOfWord = <L extends List>(list: L, word: string): WordKey<L> | undefined =>
  keysByWord(list).get(nameKey(word)) as WordKey<L> | undefined;
