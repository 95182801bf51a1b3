import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Screen } from '@/components/core';
import { goBack } from '@/hooks/navigation';
import { ROUTES } from '@/lib/routes';

interface RestoreFrameProps {
  footer?: ReactNode;
  children: ReactNode;
}

export function RestoreFrame(props: RestoreFrameProps): ReactElement {
  const { t } = useTranslation();
  return (
    <Screen title={t('backup.restore.title')} onBack={() => goBack(ROUTES.settings)} {...props} />
  );
}
