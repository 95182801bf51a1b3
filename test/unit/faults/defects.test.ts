import * as checks from '@/lib/checks/checkRepository';
import { updateDefect } from '@/lib/defects/defectRepository';
import { setDefectFixedOn } from '@/lib/followUp/defectProgress';
import { describeAtomicOperations } from '../../support/faultInjection';

const failOpenCheck = ({ storage, openCheckId }) =>
  checks.setCheckStatus(storage, openCheckId, 'fail');

describeAtomicOperations({
  'setCheckStatus to Fail': { run: failOpenCheck },
  'setCheckStatus from Fail': {
    prepare: failOpenCheck,
    run: ({ storage, openCheckId }) => checks.setCheckStatus(storage, openCheckId, 'pass'),
  },
  updateDefect: { run: ({ storage, entryId }) => updateDefect(storage, entryId, { kind: 'dent' }) },
  'setDefectFixedOn for a check': {
    run: ({ storage, checkDefect }) => setDefectFixedOn(storage, checkDefect.id, '2027-03-20'),
  },
  'setDefectFixedOn for an entry': {
    run: ({ storage, entryId }) => setDefectFixedOn(storage, entryId, null),
  },
});
