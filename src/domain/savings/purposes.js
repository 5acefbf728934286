// What a purchase was for, told by its words and its category. It decides which rules fit.
import { penaltyKindOf } from '../expenses/penalties.js';
import { plainText } from '../typed.js';
import { median } from './statistics.js';

/** The first that matches counts. */
const WORDS = {
  flight: /flight|airfare|airline|airways|qantas|jetstar|virgin aus/,
  tolls: /\btolls?\b|linkt|e-?toll|\be-?tag|eastlink|citylink|transurban|motorway|westconnex/,
  parking: /parking|car ?park\b|easypark|cellopark|paystay|care park/,
  groceries:
    /grocer|supermarket|market\b|mart\b|butcher|fruit|\b(woolworths|woolies|coles|aldi|iga|costco|foodworks|foodland|drakes|harris farm|hello ?fresh)\b/,
  takeaway:
    /take ?away|coffee|caf[eé]|espresso|latte|flat white|lunch|dinner|breakfast|snack|bakery|pizza|burger|kebab|sushi|noodle|restaurant|mc ?donald|maccas|hungry jack|red rooster|oporto|guzman|domino|nando|uber ?eats|doordash|menulog|\b(kfc|subway|meals?|smoko)\b/,
  fare: /\b(fares?|bus|train|tram|ferry|taxi|(13)?cabs?|cabcharge|uber|didi|opal|myki|translink|transperth|go card|smartrider)\b/,
  byTheDay: /motel|hotel|hostel|accommodation|airbnb|caravan park|laundr|\b(inn|lodge|nights?|day pass)\b/,
  treats:
    /liquor|bottle ?(shop|o\b)|cellars|dan murphy|tobacco|cigarette|sportsbet|ladbrokes|pointsbet|bet365|lotto|lotter|\b(bws|beer|pub|tavern|smokes|vapes?|tab|the lott)\b/,
};

// "Union fee" and "Tip fee" buy something. These don't.
const NEEDLESS_FEE =
  /\b(atm|late|overdra\w+|dishonou?r\w*|account|bank|card|cash advance|foreign|international|overseas|intl|currency|transaction|monthly|annual|over ?limit|paper|statement|payment|surcharge)\b/;
const SERVICE_FEE =
  /union|member|licen[cs]e|regist|school|course|gym|accountant|agent|visa app|storage|software|subscri/;

// Gear named after its use, such as a lunch box, is not that use.
const GOODS = ['tools', 'uniform', 'phone', 'fuel', 'insurance'];
const HIRED = /\b(hire|rental)\b/;
const DEAREST_MEAL_CENTS = 3500;

function penaltyOf(text, category) {
  const kind = penaltyKindOf(text);
  return kind !== 'fee' || (['fees', 'other'].includes(category) && NEEDLESS_FEE.test(text) && !SERVICE_FEE.test(text))
    ? kind
    : null;
}

/** A key of WORDS, 'fine', 'interest', 'fee' or null, for the expenses of one thing. */
export function purposeOf(expenses) {
  const [{ category, description }] = expenses;
  const text = plainText(description);
  const byWords = () => Object.keys(WORDS).find((purpose) => WORDS[purpose].test(text));
  const named = penaltyOf(text, category) ?? (HIRED.test(text) ? 'byTheDay' : !GOODS.includes(category) && byWords());
  if (named) return named;
  if (category === 'food')
    return median(expenses.map(({ cents }) => cents)) <= DEAREST_MEAL_CENTS ? 'takeaway' : 'groceries';
  return category === 'travel' ? 'byTheDay' : null;
}

export const PENALTIES = ['fee', 'interest', 'fine'];
