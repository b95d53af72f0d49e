import { inSteps } from '@/data/migrations/steps';

import { BUSINESS } from './business';
import { JOBS } from './jobs';
import { PRICING } from './pricing';
import { RECEIPTS } from './receipts';
import { REVIEW } from './review';
import { SETTLING } from './settling';

export const FORMAT_3 = inSteps(BUSINESS, JOBS, REVIEW, PRICING, SETTLING, RECEIPTS);
