// Costs that buy nothing, told by their description.
import { plainText } from '../typed.js';

const PATTERNS = {
  fine: /\bfines\b|\bfine\b(?! ?(food|wine|art|dining|meat|fruit|cut|line|print|finish|sand|mesh|tip|point|tun))|infringe|\bpenalt|\b(speeding|red light) ticket|revenue nsw|\bsdro\b|\bsper\b/,
  interest: /\binterest\b(?! free)/,
  fee: /\bfees?\b|\bsurcharge|dishonou?r|overdrawn|\b(atm|operator|late|service|account|bank) charges?\b/,
};

/** 'fine', 'interest', 'fee' or null. */
export function penaltyKindOf(description) {
  const text = plainText(description);
  return Object.keys(PATTERNS).find((kind) => PATTERNS[kind].test(text)) ?? null;
}

/** A fine is never deductible. */
export const isFine = (description) => penaltyKindOf(description) === 'fine';
