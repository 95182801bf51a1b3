import type { ReactElement, ReactNode } from 'react';
import { useIsStackedLayout } from '@/hooks/useIsStackedLayout';
import { useLocalizer } from '@/hooks/useLocalizer';
import { AppText } from './AppText';
import { IconButton } from './IconButton';
import { Column, Row } from './Layout';

interface HeaderTitleProps {
  title: string;
  subtitle?: string;
}

export interface HeaderProps extends HeaderTitleProps {
  headerAction?: ReactNode;
  /** Omit it for a screen without a back button. */
  onBack?(): void;
}

export function HeaderTitle({ title, subtitle }: HeaderTitleProps): ReactElement {
  return (
    <Column gap="xxs">
      <AppText role="heading" variant="heading">
        {title}
      </AppText>
      {subtitle !== undefined && (
        <AppText variant="secondary" color="inkSoft">
          {subtitle}
        </AppText>
      )}
    </Column>
  );
}

/** In the stacked layout the screen shows the title in its scrolling content instead. */
export function Header({ title, subtitle, headerAction, onBack }: HeaderProps): ReactElement {
  const { t } = useLocalizer();
  const isStacked = useIsStackedLayout();
  return (
    <Row gap="md">
      {onBack && (
        <IconButton
          icon="arrow-back"
          label={t('common.back')}
          haptic="light"
          secondTap="allowAny"
          onPress={onBack}
        />
      )}
      <Column isFlexible>{!isStacked && <HeaderTitle title={title} subtitle={subtitle} />}</Column>
      {headerAction}
    </Row>
  );
}
