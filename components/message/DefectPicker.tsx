import { compact } from 'es-toolkit/array/compact';
import type { ReactElement } from 'react';
import { Button, ButtonRow, Card, CheckboxRow, ListScreen } from '@/components/core';
import { damageSizes } from '@/constants/damage';
import { useHardwareBack } from '@/hooks/useHardwareBack';
import { useLocalizer } from '@/hooks/useLocalizer';
import type { Defect } from '@/lib/defects/defect';
import { formatNoteExcerpt } from '@/lib/defects/defectText';
import { formatDefectProgress, formatNumberedTitle } from '@/lib/followUp/defectLabels';

interface DefectPickerProps {
  defects: Defect[];
  selectedDefects: Defect[];
  onChange(defects: Defect[], isSelected: boolean): void;
  onDone(): void;
}

export function DefectPicker({
  defects,
  selectedDefects,
  onChange,
  onDone,
}: DefectPickerProps): ReactElement {
  const localizer = useLocalizer();
  const { t } = localizer;
  const selectedCount = selectedDefects.length;
  const areAllSelected = selectedCount === defects.length;
  useHardwareBack(onDone);

  function renderDefect(defect: Defect): ReactElement {
    const details = [formatNoteExcerpt(defect.note), formatDefectProgress(defect, localizer)];
    return (
      <Card variant="flush">
        <CheckboxRow
          title={formatNumberedTitle(defect, localizer)}
          subtitle={compact(details).join('\n')}
          value={selectedDefects.includes(defect)}
          onChange={(isSelected) => onChange([defect], isSelected)}
        />
      </Card>
    );
  }

  return (
    <ListScreen
      title={t('message.defects.title')}
      subtitle={t('message.defects.count', { selectedCount, count: defects.length })}
      footer={
        <ButtonRow>
          <Button
            label={t(`message.defects.${areAllSelected ? 'selectNone' : 'selectAll'}`)}
            variant="secondary"
            onPress={() => onChange(defects, !areAllSelected)}
          />
          <Button label={t('common.done')} onPress={onDone} />
        </ButtonRow>
      }
      items={defects}
      itemGap="sm"
      estimatedItemHeight={damageSizes.estimatedRowHeight}
      extraData={selectedDefects}
      getItemKey={({ id }) => id}
      renderItem={renderDefect}
      onBack={onDone}
    />
  );
}
