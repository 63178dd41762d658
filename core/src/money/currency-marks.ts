import { exponentOf } from '../currencies';

/** The signs that are printed before an amount. Other currencies show their code. */
export const SIGNS: Readonly<Record<string, string>> = {
  AUD: 'A$',
  CAD: 'CA$',
  CNY: 'CN¥',
  EUR: '€',
  GBP: '£',
  HKD: 'HK$',
  INR: '₹',
  JPY: '¥',
  KRW: '₩',
  MYR: 'RM',
  NZD: 'NZ$',
  PHP: '₱',
  SGD: 'S$',
  THB: '฿',
  USD: '$',
  VND: '₫',
};

export const KYAT_NAME = { en: 'Ks', my: 'ကျပ်' } as const;

/** Currencies that are mostly written with a decimal comma. */
export const DECIMAL_COMMA = new Set(
  (
    'ALL AMD AOA ARS AZN BAM BGN BOB BRL BYN COP CRC CVE CZK DKK DZD EUR GEL HUF IDR KGS KZT MAD ' +
    'MDL MKD MZN NOK PLN RON RSD RUB SEK SRD TJS TMT TRY UAH UYU UZS VES ZAR'
  ).split(' '),
);

const DOLLARS =
  'USD AUD BBD BMD BND BSD BZD CAD FJD GYD HKD JMD KYD LRD NAD NZD SBD SGD SRD TTD TWD XCD';
const PESOS = 'ARS CLP COP CUP DOP MXN UYU';

/** What else people type for a currency, and the currencies that it can mean. */
const TYPED_MARKS: [marks: string, currencies: string][] = [
  ['k ks kyat kyats ကျပ် ကျပ်ငွေ ကျပ', 'MMK'],
  ['$ dollar dollars ဒေါ်လာ', DOLLARS],
  ['$ peso pesos', PESOS],
  ['us us$', 'USD'],
  ['au$', 'AUD'],
  ['c$', 'CAD'],
  ['sg$', 'SGD'],
  ['nt$', 'TWD'],
  ['r$', 'BRL'],
  ['euro euros ယူရို', 'EUR'],
  ['£ pound pounds', 'GBP EGP FKP GIP SHP'],
  ['￥ yen 円 ယန်း', 'JPY'],
  ['¥ ￥ yuan rmb 元 ယွမ်', 'CNY'],
  ['won 원 ဝမ်', 'KRW'],
  ['baht บาท ဘတ်', 'THB'],
  ['ringgit ရင်းဂစ်', 'MYR'],
  ['rs rupee rupees ရူပီး', 'INR LKR MUR NPR PKR SCR'],
  ['rp rupiah', 'IDR'],
  ['peso pesos', 'PHP'],
  ['dong đ', 'VND'],
  ['kr', 'DKK ISK NOK SEK'],
  ['fr', 'CHF'],
  ['zł', 'PLN'],
  ['kd', 'KWD'],
  ['dh dhs dirham dirhams', 'AED MAD'],
  ['tk ৳', 'BDT'],
  ['₭', 'LAK'],
  ['៛', 'KHR'],
  ['₦', 'NGN'],
  ['₪', 'ILS'],
  ['₴', 'UAH'],
  ['₺', 'TRY'],
  ['₽', 'RUB'],
];

const MEANINGS = [
  ...Object.entries(SIGNS).map(([currency, sign]) => [sign.toLowerCase(), currency] as const),
  ...TYPED_MARKS,
].flatMap(([marks, currencies]) => marks.split(' ').map((mark) => ({ mark, currencies })));

export const CURRENCY_MARKS = MEANINGS.map(({ mark }) => mark);

/** The currencies that a lower-case sign, name or code can mean. Empty for any other word. */
export function currenciesMarkedBy(word: string): string[] {
  const code = word.toUpperCase();
  if (exponentOf(code) !== undefined) return [code];
  return MEANINGS.flatMap(({ mark, currencies }) => (mark === word ? currencies.split(' ') : []));
}
