import { COSTING } from './actions/costing';
import { MILEAGE } from './actions/mileage';
import { RECEIPTS } from './actions/receipts';
import { failEachWrite } from './failEachWrite';

failEachWrite({ ...COSTING, ...MILEAGE, ...RECEIPTS });
