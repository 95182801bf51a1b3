import * as checks from '@/lib/checks/checkRepository';
import { updateDefects } from '@/lib/defects/defectRepository';
import { recordDefectAction } from '@/lib/defects/historyRepository';
import { describeAtomicOperations } from '../../support/faultInjection';

const failOpenCheck = ({ storage, openCheckId }) =>
  checks.setCheckStatus(storage, openCheckId, 'fail');

describeAtomicOperations({
  'setCheckStatus to Fail': { run: failOpenCheck },
  'setCheckStatus from Fail': {
    prepare: failOpenCheck,
    run: ({ storage, openCheckId }) => checks.setCheckStatus(storage, openCheckId, 'pass'),
  },
  updateDefects: {
    run: ({ storage, entryId, checkDefect }) =>
      updateDefects(storage, [entryId, checkDefect.id], { dealerAnswer: 'disputed' }),
  },
  'recordDefectAction for a check': {
    run: ({ storage, checkDefect }) =>
      recordDefectAction(storage, [checkDefect.id], { type: 'fix' }),
  },
  'recordDefectAction for an entry': {
    run: ({ storage, entryId }) => recordDefectAction(storage, [entryId], { type: 'comeBack' }),
  },
});
