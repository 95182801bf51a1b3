import * as checks from '@/lib/checks/checkRepository';
import { updateAnswers } from '@/lib/defects/dealerAnswers';
import { updateDefect } from '@/lib/defects/defectRepository';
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
  updateAnswers: {
    run: ({ storage, entryId, checkDefect }) =>
      updateAnswers(storage, [entryId, checkDefect.id], { dealerAnswer: 'disputed' }),
  },
  updateDefect: { run: ({ storage, entryId }) => updateDefect(storage, entryId, { kind: 'dent' }) },
  'recordDefectAction for a check': {
    run: ({ storage, checkDefect }) =>
      recordDefectAction(storage, [checkDefect.id], { type: 'fix' }),
  },
  'recordDefectAction for an entry': {
    run: ({ storage, entryId }) => recordDefectAction(storage, [entryId], { type: 'comeBack' }),
  },
});
