import * as SplashScreen from 'expo-splash-screen';
import { useEffect, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, MessageScreen } from '@/components/core';
import { StorageContext } from '@/hooks/useStorage';
import { NewerDatabaseError } from '@/lib/database/openDatabase';
import { useOpenStorage } from './useOpenStorage';

void SplashScreen.preventAutoHideAsync();

/** Keeps the splash screen visible until the settings and the database are ready. */
export function StartupGate({ children }: { children: ReactNode }): ReactElement | null {
  const { t } = useTranslation();
  const storage = useOpenStorage();
  const isReady = storage.isFetched;

  useEffect(() => {
    if (isReady) SplashScreen.hide();
  }, [isReady]);

  if (!isReady) return null;
  if (storage.data) return <StorageContext value={storage.data}>{children}</StorageContext>;

  const cause = storage.error instanceof NewerDatabaseError ? 'newerDatabase' : 'database';
  return (
    <MessageScreen
      icon="storage"
      tone="fail"
      title={t(`errors.${cause}.title`)}
      message={t(`errors.${cause}.message`)}
    >
      <Button label={t('common.retry')} icon="refresh" onPress={() => storage.refetch()} />
    </MessageScreen>
  );
}
