import assert from 'node:assert/strict';
import { it } from 'node:test';
import { meaningOf } from './meaning.js';

const read = (description, cents = 100) => meaningOf({ description, payee: '', type: '', status: '' }, cents);

const WORDINGS = [
  (shop, town) => `${shop} ${town} NS AUS Card xx1234 Value Date: 10/12/2026`,
  (shop, town) => `Return ${shop} ${town} VI AUS Card xx1234 Value Date: 05/12/2026`,
  (shop, town) => `VISA DEBIT PURCHASE CARD 1234 ${shop} ${town.toUpperCase()}`,
  (shop, town) => `DEBIT CARD REFUND ${shop} ${town} AUS`,
  (shop, town) => `RETAIL PURCHASE ${shop}, ${town} 1012 AUD000000001646`,
  (shop, town) => `${shop} - Visa Purchase - Receipt 253244In ${town} Date 08 Dec 2026 Card 462263xxxxxx1234`,
  (shop, town) => `V1234 08/12 ${shop} ${town} 74000766809`,
  (shop, town) => `Visa Purchase                 08Dec ${shop.toLowerCase()} ${town}`,
  (shop, town) => `VISA PURCHASE   ${shop} ${town}      10/12 AU AUD`,
  (shop, town) => `${shop}    ${town}`,
  (shop, town) => `EFTPOS ${shop}\\${town} AU`,
  (shop, town) => `EFTPOS VISA AUD 16DEC26 123456 14:02:11 ${shop} ${town} AU ATMA896 20261216140211`,
  (shop, town) => `Card transaction of 12.50 AUD issued by ${shop} ${town}`,
];

const SHOPS = {
  'ZLR*PHO HUNG VUONG': 'Pho Hung Vuong',
  "SQ *JOE'S KEBABS": "Joe's Kebabs",
  'MARKET ST BAKERY': 'Market St Bakery',
  'SHELL COVE BAKERY': 'Shell Cove Bakery',
  'NORTHSIDE TIMBER PTY LTD': 'Northside Timber',
  'PAYPAL *TRADIEGEAR': 'Tradiegear',
  'CAFE 63': 'Cafe 63',
  'MCDONALDS 951234': "McDonald's",
  'UBER *EATS': 'Uber Eats',
  'UBER *TRIP': 'Uber',
  'DD *DOORDASH KFC': 'DoorDash',
  'NETFLIX.COM': 'Netflix',
  'MITRE 10': 'Mitre 10',
  '13CABS': '13cabs',
  'COLES EXPRESS 1732': 'Coles Express',
  'KMART 1147': 'Kmart',
  'WASTE TRANSFER STATION': 'Waste Transfer Station',
};

for (const [shop, name] of Object.entries(SHOPS)) {
  it(`calls ${shop} ${name} in every bank’s wording and every town`, () => {
    for (const line of WORDINGS.flatMap((word) => ['Footscray', 'Surry Hills'].map((town) => word(shop, town)))) {
      assert.deepEqual([line, read(line).merchant, read(line).kind], [line, name, 'purchase']);
    }
  });
}

it('tells spending from wages, transfers and cash', () => {
  const lines = [
    ['Osko Payment to J Smith rent', 100, 'transfer Transfer'],
    ['INTERNET BPAY TELSTRA 2000123', 100, 'purchase Telstra'],
    ['Direct Debit 000123 HARBOUR GYM 99812', 100, 'purchase Harbour Gym'],
    ['BPAY AMERICAN EXPRESS 3760', 100, 'transfer Payment'],
    ['Wdl ATM CBA ATM TOWN HALL', 100, 'transfer Cash'],
    ['Non CBA ATM Withdrawal Fee', 100, 'purchase ATM fee'],
    ['International Transaction Fee Value Date: 01/12/2026', 100, 'purchase Overseas fee'],
    ['NETFLIX.COM USD 9.00 incl. Foreign Transaction Fee AUD $0.40', 100, 'purchase Netflix'],
    ['SERVICE NSW INFRINGEMENT 1234567', 100, 'purchase Service NSW fine'],
    ['INTNL TRANSACTION FEE', 100, 'purchase Overseas fee'],
    ['Tfr Wdl BPAY Internet         16Dec20:01 To Telstra Corp Ltd 2000123456', 100, 'purchase Telstra'],
    ['General Card Deposit', -100, 'income General Card Deposit'],
    ['MONTHLY ACCOUNT FEE', 100, 'purchase Account fee'],
    ['INTEREST CHARGED ON PURCHASES', 100, 'purchase Interest'],
    ['Credit Interest', -100, 'income Interest'],
    ['Salary BUNNINGS GROUP 123456', -100, 'income Bunnings'],
    ['Direct Credit 123456 UBER B.V.', -100, 'income Uber'],
    ['Fast Transfer From Coles', -100, 'transfer Transfer'],
    ['VISA DEBIT DEPOSIT CARD 1234 KMART 1147', -100, 'refund Kmart'],
    ['KMART 1147 AUBURN', -100, 'credit Kmart'],
    ['好运超市 0012', 100, 'purchase 好运超市'],
  ];
  for (const [line, cents, expected] of lines) {
    const { kind, merchant } = read(line, cents);
    assert.equal(`${kind} ${merchant}`, expected, line);
  }
});
