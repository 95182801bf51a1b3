import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { AppText, WrapRow } from '@/components/core';
import { spacing } from '@/constants/layout';
import { splitVinIntoGroups } from '@/lib/vin/vin';

export function VinGroups({ vin, isLarge }: { vin: string; isLarge?: boolean }): ReactElement {
  return (
    <WrapRow testID="vin-groups" style={isLarge ? styles.large : styles.compact}>
      {splitVinIntoGroups(vin).map((group, index) => (
        <AppText key={index} variant={isLarge ? 'figure' : 'bodyStrong'} color="highlight">
          {group}
        </AppText>
      ))}
    </WrapRow>
  );
}

const styles = StyleSheet.create({
  large: { justifyContent: 'center', columnGap: spacing.screen, rowGap: spacing.xs },
  compact: { columnGap: spacing.sm, rowGap: 0 },
});
