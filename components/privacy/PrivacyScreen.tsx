import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { AppText, Card, IconTile, Screen, Section } from '@/components/core';
import { goBack } from '@/hooks/navigation';
import { ROUTES } from '@/lib/routes';

const SECTION_KEYS = [
  'storedData',
  'photos',
  'sharing',
  'backupFiles',
  'systemBackup',
  'deletion',
  'appStore',
  'contact',
] as const;

export function PrivacyScreen(): ReactElement {
  const { t } = useTranslation();
  return (
    <Screen title={t('privacy.title')} onBack={() => goBack(ROUTES.settings)}>
      <Card variant="hero">
        <IconTile icon="lock-outline" tone="pass" />
        <AppText variant="bodyStrong">{t('privacy.summary')}</AppText>
      </Card>
      {SECTION_KEYS.map((key) => (
        <Section key={key} title={t(`privacy.sections.${key}.title`)}>
          <AppText>{t(`privacy.sections.${key}.text`)}</AppText>
        </Section>
      ))}
    </Screen>
  );
}
