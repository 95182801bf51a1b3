import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { BackupSection } from '@/components/backup';
import {
  AppText,
  Card,
  LinkRow,
  ListGroup,
  RowContent,
  Screen,
  Section,
  SegmentedChoice,
} from '@/components/core';
import { AppearancePicker } from '@/components/vehicle';
import { goBack } from '@/hooks/navigation';
import { ROUTES } from '@/lib/routes';
import { FALLBACK_CAR, LANGUAGE_SETTINGS, THEME_SETTINGS } from '@/store/settingsSchema';
import { useSettingsStore } from '@/store/settingsStore';
import { useSaveSettings } from './useSaveSettings';

const LEGAL_TOPICS = ['disclaimer', 'nonAffiliation'] as const;

export function SettingsScreen(): ReactElement {
  const { t } = useTranslation();
  const settings = useSettingsStore();
  const saveSettings = useSaveSettings();
  const car = settings.defaultCar ?? FALLBACK_CAR;

  return (
    <Screen title={t('settings.title')} onBack={() => goBack(ROUTES.home)}>
      <Card>
        <SegmentedChoice
          label={t('settings.language')}
          options={LANGUAGE_SETTINGS}
          value={settings.language}
          getOptionLabel={(language) => t(`settings.languages.${language}`)}
          onChange={(language) => saveSettings({ language })}
        />
        <SegmentedChoice
          label={t('settings.theme')}
          options={THEME_SETTINGS}
          value={settings.theme}
          getOptionLabel={(theme) => t(`settings.themes.${theme}`)}
          onChange={(theme) => saveSettings({ theme })}
        />
      </Card>
      <ListGroup>
        <LinkRow
          icon="library-books"
          title={t('templates.title')}
          subtitle={t('settings.templatesHint')}
          onPress={() => router.navigate(ROUTES.templates)}
        />
      </ListGroup>
      <BackupSection />
      <Section title={t('settings.defaultCar')}>
        <AppearancePicker
          bodyStyle={car.bodyStyle}
          colour={car.colour}
          onChangeBodyStyle={(bodyStyle) => saveSettings({ defaultCar: { ...car, bodyStyle } })}
          onChangeColour={(colour) => saveSettings({ defaultCar: { ...car, colour } })}
        />
        {settings.defaultCar === null && (
          <AppText variant="secondary" color="inkSoft">
            {t('settings.defaultCarHint')}
          </AppText>
        )}
      </Section>
      <Section title={t('settings.about')}>
        <ListGroup>
          <LinkRow
            title={t('privacy.title')}
            subtitle={t('privacy.summary')}
            onPress={() => router.navigate(ROUTES.privacy)}
          />
          {LEGAL_TOPICS.map((topic) => (
            <RowContent
              key={topic}
              title={t(`legal.${topic}.title`)}
              subtitle={t(`legal.${topic}.text`)}
            />
          ))}
        </ListGroup>
      </Section>
    </Screen>
  );
}
