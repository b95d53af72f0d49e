import { SETTLING } from './actions/settling';
import { failEachWrite } from './failEachWrite';

failEachWrite(SETTLING);
