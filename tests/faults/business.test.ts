import { BACKUP } from './actions/backup';
import { BUSINESS } from './actions/business';
import { EXPORTS } from './actions/exports';
import { failEachWrite } from './failEachWrite';

failEachWrite({ ...BACKUP, ...BUSINESS, ...EXPORTS });
