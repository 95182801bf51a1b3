import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { AppText, ChipRow, Column, Icon, Labeled, Reveal, Row, Touchable } from '@/components/core';
import { spacing } from '@/constants/layout';
import { formatLocation } from '@/lib/defects/defectText';
import {
  CAR_ENDS,
  CAR_PARTS,
  CAR_SIDES,
  hasEnds,
  hasSides,
  type DefectLocation,
} from '@/lib/defects/location';
import { FieldRow } from './FieldRow';

interface LocationPickerProps {
  value: DefectLocation | null;
  onChange(location: DefectLocation | null): void;
}

function LocationOptions({ value, onChange }: LocationPickerProps): ReactElement {
  const { t } = useTranslation();
  return (
    <>
      <Reveal>
        {/* Pressing the selected part clears the location, which reverts a stray tap on the map. */}
        <ChipRow
          isOptional
          label={t('defects.part')}
          options={CAR_PARTS}
          value={value?.part ?? null}
          getOptionLabel={(part) => t(`defects.parts.${part}`)}
          onChange={(part) => onChange(part && { part, side: null, end: null, pin: null })}
        />
      </Reveal>
      {value && hasSides(value.part) && (
        <Reveal key={value.part} style={styles.position}>
          <Labeled label={t('defects.side')}>
            <ChipRow
              isOptional
              label={t('defects.side')}
              options={CAR_SIDES}
              value={value.side}
              getOptionLabel={(side) => t(`defects.mapLabels.${side}`)}
              onChange={(side) => onChange({ ...value, side, pin: null })}
            />
          </Labeled>
          {hasEnds(value.part) && (
            <Labeled label={t('defects.end')}>
              <ChipRow
                isOptional
                label={t('defects.end')}
                options={CAR_ENDS}
                value={value.end}
                getOptionLabel={(end) => t(`defects.mapLabels.${end}`)}
                onChange={(end) => onChange({ ...value, end, pin: null })}
              />
            </Labeled>
          )}
        </Reveal>
      )}
    </>
  );
}

/** Names the location, and offers a list for hidden parts and for screen readers. */
export function LocationPicker({ value, onChange }: LocationPickerProps): ReactElement {
  const { t } = useTranslation();
  const [isExpanded, setIsExpanded] = useState(false);
  const label = t('defects.location');
  const text = value ? formatLocation(value, t) : t('defects.locationPlaceholder');

  return (
    <>
      <Touchable
        aria-label={`${label}: ${text}`}
        aria-expanded={isExpanded}
        onPress={() => setIsExpanded(!isExpanded)}
      >
        <FieldRow label={label}>
          <Row gap="xxs">
            <Column isFlexible>
              <AppText
                variant={value ? 'bodyStrong' : 'secondary'}
                color={value ? 'ink' : 'inkHint'}
              >
                {text}
              </AppText>
            </Column>
            <Icon name={isExpanded ? 'expand-less' : 'expand-more'} size="lg" color="inkSoft" />
          </Row>
        </FieldRow>
      </Touchable>
      {isExpanded && <LocationOptions value={value} onChange={onChange} />}
    </>
  );
}

const styles = StyleSheet.create({
  position: { paddingVertical: spacing.sm },
});
