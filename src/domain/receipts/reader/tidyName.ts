import { capitals } from './misread';
import { COMPANY, THANKS, TRADE } from './phrases';

const LONGEST_NAME = 60;
const SHORT_WORDS = /^(?:LTD|AND|OF|BY|CO|[^AEIOU][AEIOU][^AEIOU]|THE)\W?$/;

/** Initials stay as they are: "JT DOVE LTD" becomes "JT Dove Ltd". */
function inTitleCase(word: string): string {
  const isInitials = word.replace(/[^A-Z]/g, '').length <= 3 && !SHORT_WORDS.test(word);
  return isInitials
    ? word
    : word.toLowerCase().replace(/(?<![\p{L}'’])\p{L}/gu, (first) => first.toUpperCase());
}

const TRADES = new RegExp(TRADE.source, 'g');
const TRADING_AS =
  /\b(?:T\/A|TRADING AS)\b\W*|^(?:©|\(C\)|COPYRIGHT)[\W\d]*|(?:PAYABLE TO|PROPERTY OF)\W*|REGISTERED (?:OFFICE|NAME)\W*|^(?:\S+ ){3,}[A-Z]{4,}\. (?=.+ (?:LTD|LIMITED|PLC))/;
const AFTER_A_NAME =
  / IS (?:A|THE) (?:TRADING|DIVISION|PART|COMPANY|REGISTERED)| (?:(?:SALES|TAX|VAT) )?(?:INVOICE|CREDIT NOTE)$|(?:,| -) ?(?:UNIT )?\d+\w? [A-Z]|, [^,]+ (?:ROAD|STREET|LANE)\b| (?:TEL|PHONE)\b| [|•·] /;

/** Whether anything is left without its trade and legal form, which name no one by themselves. */
export function hasOwnWords(plain: string): boolean {
  return (
    plain
      .replace(COMPANY, '')
      .replace(TRADES, '')
      .replace(/\(.*?\)|\b(?:AND|THE|HOLDINGS|GROUP|UK)\b|[^A-Z]/g, '').length > 1
  );
}

/** The name alone, without the greeting before it or the small print after. */
function nameWithin(text: string): string {
  const lead = TRADING_AS.exec(capitals(text)) ?? THANKS.exec(capitals(text));
  const rest = text
    .slice(lead ? lead.index + lead[0].length : 0)
    .replace(lead ? / (?:receipt|order)$/i : '', '');
  const [company, after] = [COMPANY.exec(capitals(rest)), AFTER_A_NAME.exec(capitals(rest))];
  return rest.slice(
    0,
    Math.min(company ? company.index + company[0].length : Infinity, after?.index ?? Infinity),
  );
}

/** A printed name fit for the form: no greeting, company number or specks, and not all in capitals. */
export function tidyName(text: string): string {
  const name = nameWithin(text)
    .replace(/[(<]?(?:[A-Z]{0,3}\d{5,}).*$/, (number, at: number) =>
      at > 3 ? '' : number.replace(/^\S+/, ''),
    )
    .replace(/^[^\p{L}\d]+|[^\p{L}\d).]+$/gu, '')
    .replace(/^([A-KM-Z])\1(?=[a-z]{3})/, '$1') // A logo may be read as the name's first letter.
    .replace(/(?<=Ltd|Limited|plc)\.$/i, '')
    .replace(/\s+/g, ' ')
    .slice(0, LONGEST_NAME)
    .trim();
  return /[a-z]/.test(name) ? name : name.split(' ').map(inTitleCase).join(' ');
}
