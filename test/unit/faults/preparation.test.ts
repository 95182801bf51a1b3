import { clearTicks, PREPARATION_ITEMS, setItemTicked } from '@/lib/preparation/preparationList';
import { describeAtomicOperations } from '../../support/faultInjection';

describeAtomicOperations({
  setItemTicked: { run: ({ storage }) => setItemTicked(storage, PREPARATION_ITEMS[1].key, true) },
  clearTicks: { run: ({ storage }) => clearTicks(storage) },
});
