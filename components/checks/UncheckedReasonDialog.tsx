import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { AppText, Button, Column, Dialog, WrapRow, type IconName } from '@/components/core';
import { UNCHECKED_REASONS, type UncheckedReason } from '@/lib/checks/status';

interface UncheckedReasonDialogProps {
  message: string;
  /** Shown above the reasons. */
  children?: ReactNode;
  /** Returns the number of checks that a reason would apply to. */
  countChecks?(reason: UncheckedReason): number;
  onSelect(reason: UncheckedReason): void;
  onClose(): void;
}

const REASON_ICONS: Record<UncheckedReason, IconName> = {
  locked: 'lock-outline',
  tooDark: 'dark-mode',
  wet: 'water-drop',
  dirty: 'blur-on',
  noTime: 'timer-off',
};

/** Asks for the reason after "Could not check". */
export function UncheckedReasonDialog({
  message,
  children,
  countChecks,
  onSelect,
  onClose,
}: UncheckedReasonDialogProps): ReactElement {
  const { t } = useTranslation();

  function selectReason(reason: UncheckedReason): void {
    onClose();
    onSelect(reason);
  }

  return (
    <Dialog title={t('checks.uncheckedDialog.title')} message={message} onDismiss={onClose}>
      {children}
      <Column>
        {UNCHECKED_REASONS.map((reason) => {
          const count = countChecks?.(reason);
          return (
            <WrapRow key={reason} style={styles.row}>
              <View style={styles.button}>
                <Button
                  label={t(`checks.uncheckedReasons.${reason}`)}
                  icon={REASON_ICONS[reason]}
                  variant="secondary"
                  isDisabled={count === 0}
                  onPress={() => selectReason(reason)}
                />
              </View>
              {count !== undefined && (
                <AppText variant="secondary" color="inkSoft" style={styles.count}>
                  {t('checklist.checkCount', { count })}
                </AppText>
              )}
            </WrapRow>
          );
        })}
        <Button label={t('common.cancel')} variant="text" onPress={onClose} />
      </Column>
    </Dialog>
  );
}

const styles = StyleSheet.create({
  row: { justifyContent: 'center', rowGap: 0 },
  button: { flexGrow: 1, minWidth: '55%', maxWidth: '100%' },
  count: { minWidth: '36%', textAlign: 'right' },
});
