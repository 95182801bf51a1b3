import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, StyleSheet, useWindowDimensions, View } from 'react-native';
import { borderWidths, radii, sizes, spacing } from '@/constants/layout';
import { useIsStackedLayout } from '@/hooks/useIsStackedLayout';
import { useColors } from '@/hooks/useTheme';
import { dismissToast, type Toast } from '@/store/toastStore';
import { AppText } from './AppText';
import { Button } from './Button';
import { Icon } from './Icon';
import { IconButton } from './IconButton';
import { Row, WrapRow } from './Layout';
import { MESSAGE_APPEARANCES } from './messageAppearance';

/** As a fraction of the window's height. A longer message scrolls. */
const MAX_HEIGHT_RATIO = 0.35;

export function ToastView({ toast }: { toast: Toast }): ReactElement {
  const { t } = useTranslation();
  const colors = useColors();
  const isStacked = useIsStackedLayout();
  const maxHeight = useWindowDimensions().height * MAX_HEIGHT_RATIO;
  const { type, message, action } = toast;
  const { icon, tone } = MESSAGE_APPEARANCES[type];

  function runAction(): void {
    dismissToast();
    action?.onPress();
  }

  return (
    <View style={styles.container}>
      <Row
        gap="xxs"
        style={[
          styles.toast,
          { backgroundColor: colors[`${tone}Wash`], borderColor: colors[tone] },
        ]}
      >
        {!isStacked && <Icon name={icon} size="lg" color={tone} />}
        <ScrollView
          alwaysBounceVertical={false}
          keyboardShouldPersistTaps="handled"
          tabIndex={0}
          style={{ maxHeight }}
        >
          <WrapRow style={styles.content}>
            <AppText
              role="alert"
              variant={isStacked ? 'caption' : 'secondaryStrong'}
              style={styles.message}
            >
              {message}
            </AppText>
            {action && <Button label={action.label} variant="text" onPress={runAction} />}
          </WrapRow>
        </ScrollView>
        <IconButton
          icon="close"
          label={t('common.dismiss')}
          variant="plain"
          onPress={dismissToast}
        />
      </Row>
    </View>
  );
}

const styles = StyleSheet.create({
  container: {
    alignItems: 'center',
    paddingHorizontal: spacing.screen,
    paddingVertical: spacing.sm,
    pointerEvents: 'box-none',
  },
  toast: {
    width: '100%',
    maxWidth: sizes.dialogMaxWidth,
    paddingLeft: spacing.sm,
    paddingVertical: spacing.sm,
    borderWidth: borderWidths.thin,
    borderRadius: radii.row,
  },
  content: { justifyContent: 'space-between', columnGap: 0, rowGap: 0 },
  // Matches a text button's padding, so that a wrapped action aligns with the message.
  message: { paddingLeft: spacing.sm },
});
