import type { ReactElement } from 'react';
import { FallbackScreen } from '@/components/core';
import { PreparationScreen, useTickedItemKeys } from '@/components/preparation';

export default function PreparationRoute(): ReactElement {
  const tickedKeys = useTickedItemKeys();
  if (!tickedKeys.data) return <FallbackScreen queries={[tickedKeys]} />;
  return <PreparationScreen tickedKeys={tickedKeys.data} />;
}
