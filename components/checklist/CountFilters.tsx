import type { ReactElement } from 'react';
import { CHECK_APPEARANCES } from '@/components/checks';
import { AppText, Icon, Row, Touchable, WrapRow } from '@/components/core';
import { borderWidths, radii, sizes, spacing } from '@/constants/layout';
import { useIsStackedLayout } from '@/hooks/useIsStackedLayout';
import { useLocalizer } from '@/hooks/useLocalizer';
import { createThemedStyles } from '@/hooks/useTheme';
import { CHECK_STATES, type CheckState } from '@/lib/checks/status';
import { useLoadedChecklist } from './useLoadedChecklist';

interface CountFiltersProps {
  inspectionId: string;
  activeState: CheckState | null;
  onChange(state: CheckState | null): void;
}

interface CountProps {
  inspectionId: string;
  state: CheckState;
}

export function CountFilters(props: CountFiltersProps): ReactElement {
  return (
    <WrapRow>
      {CHECK_STATES.map((state) => (
        <CountFilter key={state} state={state} {...props} />
      ))}
    </WrapRow>
  );
}

/** A component of its own, so that a status change re-renders the number and not its button. */
function Count({ inspectionId, state }: CountProps): number {
  return useLoadedChecklist(inspectionId, ({ counts }) => counts[state]) ?? 0;
}

function CountFilter({
  inspectionId,
  state,
  activeState,
  onChange,
}: CountFiltersProps & CountProps): ReactElement {
  const { t } = useLocalizer();
  const styles = useStyles();
  const isStacked = useIsStackedLayout();
  const { icon, tone } = CHECK_APPEARANCES[state];
  const isActive = state === activeState;

  return (
    <Touchable
      isSelected={isActive}
      style={[styles.filter, isStacked && styles.halfWidth, isActive && styles.active]}
      onPress={() => onChange(isActive ? null : state)}
    >
      <Row gap="xs">
        <Icon name={icon} size="sm" color={isActive ? 'actionInk' : tone} />
        <AppText variant="button" color={isActive ? 'actionInk' : 'ink'}>
          <Count inspectionId={inspectionId} state={state} />
        </AppText>
      </Row>
      <AppText variant="caption" color={isActive ? 'actionInk' : 'inkSoft'}>
        {t(`checks.states.${state}`)}
      </AppText>
    </Touchable>
  );
}

const useStyles = createThemedStyles((colors) => ({
  filter: {
    flexGrow: 1,
    flexBasis: '20%',
    minHeight: sizes.touchTarget,
    alignItems: 'center',
    justifyContent: 'center',
    paddingVertical: spacing.xxs,
    backgroundColor: colors.panel,
    borderWidth: borderWidths.thin,
    borderColor: colors.hairline,
    borderRadius: radii.photo,
  },
  halfWidth: { flexBasis: '40%' },
  active: { backgroundColor: colors.action, borderColor: colors.action },
}));
