import { DOCUMENTS } from './actions/documents';
import { PRICING } from './actions/pricing';
import { failEachWrite } from './failEachWrite';

failEachWrite({ ...DOCUMENTS, ...PRICING });
