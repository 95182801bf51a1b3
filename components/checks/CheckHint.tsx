import type { ReactElement } from 'react';
import { AppText } from '@/components/core';
import { useLocalizer } from '@/hooks/useLocalizer';
import { useStoredCheck } from './useStoredCheck';

export function CheckHint({ checkId }: { checkId: string }): ReactElement | null {
  const { language } = useLocalizer();
  const hint = useStoredCheck(checkId).data?.hint;
  if (!hint) return null;

  return (
    <AppText variant="secondary" color="inkSoft">
      {hint[language]}
    </AppText>
  );
}
