import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import {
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
import { LANGUAGE_SETTINGS, THEME_SETTINGS, useSettingsStore } from '@/store/settingsStore';
import { useSaveSettings } from './useSaveSettings';

const LEGAL_TOPICS = ['privacy', 'disclaimer', 'nonAffiliation'] as const;

export function SettingsScreen(): ReactElement {
  const { t } = useTranslation();
  const settings = useSettingsStore();
  const saveSettings = useSaveSettings();

  return (
    <Screen title={t('settings.title')} onBack={() => goBack('/')}>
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
          onPress={() => router.navigate('/templates')}
        />
      </ListGroup>
      <Section title={t('settings.defaultCar')}>
        <AppearancePicker
          bodyStyle={settings.defaultBody}
          colour={settings.defaultColour}
          onChangeBodyStyle={(defaultBody) => saveSettings({ defaultBody })}
          onChangeColour={(defaultColour) => saveSettings({ defaultColour })}
        />
      </Section>
      <Section title={t('settings.about')}>
        <ListGroup>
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
