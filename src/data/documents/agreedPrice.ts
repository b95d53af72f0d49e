import { sql, type SQL, type SQLWrapper } from 'drizzle-orm';

import { total } from '@/data/common/sql';

import { inForce } from './inForce';

const accepted = (amount: SQL): SQL => total(sql`iif(priced.status = 'accepted', ${amount}, 0)`);
const invoiced = (amount: SQL): SQL => total(sql`iif(${inForce('priced', 'invoice')}, ${amount}, 0)`);

/** `agreedPriceOf` for one job, as the JSON text of an `AgreedPrice`. Wrap it in `json()` to nest it. */
export function agreedPriceJson(jobId: SQLWrapper): SQL {
  const share = sql`priced.agreed_minor`;
  const billed = invoiced(sql`${share} - priced.unbilled_minor`);
  return sql`(
    select json_object(
      'agreedMinor', ${accepted(share)},
      'labourMinor', ${accepted(sql`priced.agreed_labour_minor`)},
      'materialMinor', ${accepted(sql`priced.agreed_material_minor`)},
      'billedMinor', ${billed},
      'extrasMinor', ${invoiced(sql`priced.subtotal_minor - ${share}`)},
      'leftToBillMinor', ${accepted(share)} - ${billed})
    from documents priced where priced.job_id = ${jobId})`;
}
