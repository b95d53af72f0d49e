import type { Category } from '@/domain/receipts/types';

import { withRole, type Figure, type Print } from './figure';
import type { Supplier } from './merchants';
import type { Row } from './rows';

const FUEL = /DIESEL|UNLEADED|\bUNL\b|PETROL(?! ?(?:FILLING|STATION))|\bDERV\b|V-?POWER|\bFUEL\b/;
// A can or a petrol saw names a fuel too, but only a forecourt has a numbered pump or a price per litre.
const FORECOURT =
  /PUMP\W{0,3}(?:NO\W{0,2})?\d\d?\b|\/ ?L(?:TR|ITRE)?\b|\bPPL\b|PER LITRE|\d[.,]\d\d ?L(?:TRS?|ITRES?)?\b/;
const STATION = /(?:PETROL|FILLING|SERVICE) ?STATION|FORECOURT/;
const CIS = /\bC\.?I\.?S\b(?!.*(?:N\/A|NOT APP))|^LESS\b.*\bTAX\b/;
const SELLS_GOODS = /MERCHANT|TIMBER|SUPPLIES|HARDWARE|\bDIY\b/;
const SERVICES: [Category, RegExp][] = [
  ['van', /\b(?:VAN|CAR|VEHICLE) ?(?:HIRE|RENTAL)/],
  ['hire', /\bSKIPS?\b(?! BAG)|(?<!S)HIRE\b|SKIPHIRE|(?:PLANT|TOOL|EQUIPMENT) RENTAL/],
  ['travel', /PARKING(?! (?:POST|SIGN|SENSOR|BRAKE))|CAR ?PARKS?\b|PAY ?(?:&|AND) ?DISPLAY|\bTOLL\b/],
];

export const showsFuel = (rows: readonly Row[]): boolean =>
  rows.some(({ plain }) => FUEL.test(plain) || FORECOURT.test(plain));

/** Set only where it is plain. A filling station also sells sandwiches, and a supermarket also sells diesel. */
export function categoryOf({ rows, figures }: Print, supplier: Supplier | null): Category | null {
  const [usual, name = ''] = [supplier?.category, supplier?.name.toUpperCase()];
  if (usual === 'fuel') return showsFuel(rows) || withRole(figures, 'item').length === 0 ? 'fuel' : null;
  const shows = (sign: RegExp): boolean => rows.some(({ plain }) => sign.test(plain));
  if (usual || (shows(FUEL) && (shows(FORECOURT) || shows(STATION)))) return usual ?? 'fuel';
  const rowOf = (figure?: Figure): string => (figure && rows[figure.row]?.plain) ?? '';
  if (figures.some((it) => it.minor > 0 && !it.doubtful && CIS.test(rowOf(it)))) return 'subcontractor';
  const goods = figures.filter((it) => it.role === 'item' || it.role === 'amount' || it.meanings.size === 0);
  // The dearest item or the name tells, and never a notice such as "Free parking".
  const [dearest] = goods.sort((a, b) => b.minor - a.minor);
  const signs = [rowOf(dearest), SELLS_GOODS.test(name) ? '' : `${name} ${rows[0]?.plain}`];
  if (withRole(figures, 'item').length === 0)
    signs.push(...rows.slice(1, figures[0]?.row).map((it) => it.plain));
  return SERVICES.find(([, words]) => signs.some((sign) => words.test(sign)))?.[0] ?? null;
}
