import type { ReactElement, ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { radii, spacing } from '@/constants/layout';
import { useAnnouncement } from '@/hooks/useAnnouncement';
import { useIsStackedLayout } from '@/hooks/useIsStackedLayout';
import { useColors } from '@/hooks/useTheme';
import { AppText } from './AppText';
import { Icon } from './Icon';
import { Column, Row } from './Layout';
import { MESSAGE_APPEARANCES, type MessageType } from './messageAppearance';
import { Reveal } from './Reveal';

interface BannerProps {
  type: MessageType;
  title?: string;
  message: string;
  /** Actions below the message. */
  children?: ReactNode;
}

export function Banner({ type, title, message, children }: BannerProps): ReactElement {
  const colors = useColors();
  const { icon, tone } = MESSAGE_APPEARANCES[type];
  const Content = useIsStackedLayout() ? Column : Row;
  useAnnouncement(title ?? message);

  return (
    <Reveal gap="md" style={[styles.banner, { backgroundColor: colors[`${tone}Wash`] }]}>
      <Content role="status" gap="md">
        <Icon name={icon} size="lg" color={tone} />
        <Column gap="xxs" style={styles.text}>
          {title !== undefined && (
            <AppText variant="bodyStrong" color={tone}>
              {title}
            </AppText>
          )}
          <AppText variant="secondary">{message}</AppText>
        </Column>
      </Content>
      {children}
    </Reveal>
  );
}

const styles = StyleSheet.create({
  banner: { padding: spacing.lg, borderRadius: radii.row },
  text: { flexShrink: 1 },
});
