import { router } from 'expo-router';
import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { AddCheckDialog } from '@/components/checks';
import { Button, Column, IconButton, Row, WrapRow } from '@/components/core';
import { useLocalizer } from '@/hooks/useLocalizer';
import type { Inspection } from '@/lib/inspections/inspectionRepository';
import { getInspectionHref, type InspectionScreen } from '@/lib/routes';

export function ChecklistActions({ inspection }: { inspection: Inspection }): ReactElement {
  const { t } = useLocalizer();
  const [isAddingCheck, setIsAddingCheck] = useState(false);
  const { id, decision } = inspection;
  const openScreen = (screen: InspectionScreen): void =>
    router.navigate(getInspectionHref(id, screen));

  return (
    <Column>
      {decision && (
        <Button
          label={t(decision === 'refuse' ? 'followUp.refusedTitle' : 'followUp.title')}
          icon="event-available"
          onPress={() => openScreen('follow-up')}
        />
      )}
      <WrapRow style={styles.actions}>
        <View style={styles.mainAction}>
          <Button
            label={t('walk.title')}
            icon="directions-walk"
            variant={decision ? 'secondary' : 'primary'}
            onPress={() => openScreen('walk')}
          />
        </View>
        <Row>
          <IconButton
            icon="edit"
            label={t('vehicle.title')}
            onPress={() => openScreen('vehicle')}
          />
          <IconButton
            icon="speed"
            label={t('readings.title')}
            onPress={() => openScreen('readings')}
          />
          <IconButton
            icon="playlist-add"
            label={t('checks.add.title')}
            onPress={() => setIsAddingCheck(true)}
          />
        </Row>
      </WrapRow>
      {isAddingCheck && (
        <AddCheckDialog inspectionId={id} onClose={() => setIsAddingCheck(false)} />
      )}
    </Column>
  );
}

const styles = StyleSheet.create({
  actions: { justifyContent: 'center' },
  mainAction: { flexGrow: 1, maxWidth: '100%' },
});
