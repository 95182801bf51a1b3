import { PREPARATION_ITEMS, replaceTicks, setItemTicked } from '@/lib/preparation/preparationList';
import { describeAtomicOperations } from '../../support/faultInjection';

describeAtomicOperations({
  setItemTicked: { run: ({ storage }) => setItemTicked(storage, PREPARATION_ITEMS[1].key, true) },
  replaceTicks: { run: ({ storage }) => replaceTicks(storage, [PREPARATION_ITEMS[1].key]) },
});
