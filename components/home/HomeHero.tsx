import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { CarDrawing } from '@/components/car';
import { Button, Column } from '@/components/core';
import { spacing } from '@/constants/layout';
import { formatCarAppearance } from '@/lib/inspections/appearance';
import { ROUTES } from '@/lib/routes';
import { FALLBACK_CAR } from '@/store/settingsSchema';
import { useSettingsStore } from '@/store/settingsStore';

/** Draws `newestCar` until the user picks a default car in Settings. */
export function HomeHero({ newestCar }: { newestCar?: typeof FALLBACK_CAR }): ReactElement {
  const { t } = useTranslation();
  const defaultCar = useSettingsStore((settings) => settings.defaultCar);
  const { bodyStyle, colour } = defaultCar ?? newestCar ?? FALLBACK_CAR;

  return (
    <Column gap="xl" style={styles.hero}>
      <CarDrawing
        bodyStyle={bodyStyle}
        colour={colour}
        accessibilityLabel={formatCarAppearance(bodyStyle, colour, t)}
      />
      <Column gap="md">
        <Button
          label={t('newInspection.title')}
          icon="add"
          onPress={() => router.navigate(ROUTES.newInspection)}
        />
        <Button
          label={t('preparation.title')}
          icon="checklist"
          variant="secondary"
          onPress={() => router.navigate(ROUTES.preparation)}
        />
      </Column>
    </Column>
  );
}

const styles = StyleSheet.create({
  hero: { paddingTop: spacing.xl, paddingBottom: spacing.md },
});
