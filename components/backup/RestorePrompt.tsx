import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { AppText, Button, WrapRow } from '@/components/core';
import { usePickBackup } from './usePickedBackup';

/** Offers Restore on a phone without inspections. */
export function RestorePrompt(): ReactElement {
  const { t } = useTranslation();
  const pickBackup = usePickBackup();
  return (
    <WrapRow gap="xxs" style={styles.prompt}>
      <AppText variant="secondary" color="inkSoft" isCentered>
        {t('backup.restore.prompt')}
      </AppText>
      <Button label={t('backup.restore.title')} variant="text" onPress={pickBackup} />
    </WrapRow>
  );
}

const styles = StyleSheet.create({
  prompt: { justifyContent: 'center' },
});
