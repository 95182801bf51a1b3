import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { AppText, Button, WrapRow } from '@/components/core';
import { sizes, spacing } from '@/constants/layout';
import { useRecordDefectAction } from '@/hooks/useDefects';
import { useIsStackedLayout } from '@/hooks/useIsStackedLayout';
import type { DefectGroup } from '@/lib/followUp/defectGroups';
import { showToast } from '@/store/toastStore';

type GroupActionType = 'report' | 'fix';

const ACTION_TYPES: Partial<Record<DefectGroup, GroupActionType>> = {
  toReport: 'report',
  waiting: 'fix',
};

interface DefectGroupHeaderProps {
  group: DefectGroup;
  defectIds: string[];
}

export function DefectGroupHeader({ group, defectIds }: DefectGroupHeaderProps): ReactElement {
  const { t } = useTranslation();
  const recordAction = useRecordDefectAction();
  const isStacked = useIsStackedLayout();
  const count = defectIds.length;
  const actionType = ACTION_TYPES[group];

  async function markGroup(type: GroupActionType): Promise<void> {
    const { isSaved } = await recordAction(defectIds, { type });
    if (!isSaved) return;
    showToast({
      type: 'success',
      message: t(`followUp.marked.${type}`, { count }),
      action: { label: t('common.undo'), onPress: () => recordAction(defectIds, { type: 'undo' }) },
    });
  }

  return (
    <WrapRow style={[styles.header, isStacked && styles.stackedHeader]}>
      <AppText role="heading" aria-level={2} variant="label" color="inkSoft">
        {`${t(`followUp.groups.${group}`)} · ${count}`}
      </AppText>
      {actionType && count > 1 && (
        <Button
          label={t(`followUp.markAll.${actionType}`)}
          variant="text"
          onPress={() => markGroup(actionType)}
        />
      )}
    </WrapRow>
  );
}

const styles = StyleSheet.create({
  header: {
    minHeight: sizes.touchTarget,
    alignContent: 'center',
    justifyContent: 'space-between',
    rowGap: 0,
  },
  stackedHeader: { paddingTop: spacing.lg },
});
