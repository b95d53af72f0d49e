import { inSteps } from '@/data/migrations/steps';

import { BACKUP } from './backup';
import { BUSINESS } from './business';
import { JOBS } from './jobs';
import { PRICING } from './pricing';
import { RECEIPTS } from './receipts';
import { REVIEW } from './review';
import { SETTLING } from './settling';

export const FORMAT_3 = inSteps(BACKUP, BUSINESS, JOBS, REVIEW, PRICING, SETTLING, RECEIPTS);
