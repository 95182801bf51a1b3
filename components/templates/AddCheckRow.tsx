import { isEqual } from 'es-toolkit/predicate/isEqual';
import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Button } from '@/components/core';
import { useLocalizer } from '@/hooks/useLocalizer';
import { formatEntryExcerpt } from '@/lib/templates/templateDescription';
import type { FormSection } from '@/lib/templates/templateForm';

interface AddCheckRowProps {
  section: FormSection;
  onAdd(section: FormSection): void;
}

export const AddCheckRow = memo(function AddCheckRow({
  section,
  onAdd,
}: AddCheckRowProps): ReactElement {
  const { t, language } = useLocalizer();
  const label = t('templates.check.add');
  return (
    <View style={styles.container}>
      <Button
        label={label}
        accessibilityLabel={`${label}: ${formatEntryExcerpt(section, language)}`}
        icon="add"
        variant="text"
        onPress={() => onAdd(section)}
      />
    </View>
  );
}, isEqual);

const styles = StyleSheet.create({
  container: { alignSelf: 'flex-start', maxWidth: '100%' },
});
