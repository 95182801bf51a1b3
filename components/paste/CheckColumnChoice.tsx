import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ChipGroup } from '@/components/core';
import type { ColumnChoice } from '@/lib/paste/pastedChecklist';
import { formatExcerpt } from '@/lib/text';

interface CheckColumnChoiceProps extends ColumnChoice {
  onSelect(index: number): void;
}

const MAX_LABEL_LENGTH = 24;

export function CheckColumnChoice({
  options,
  selectedIndex,
  onSelect,
}: CheckColumnChoiceProps): ReactElement {
  const { t } = useTranslation();
  const labelsByIndex = new Map(options.map(({ index, label }) => [String(index), label]));
  return (
    <ChipGroup
      label={t('templates.paste.checkColumn')}
      options={[...labelsByIndex.keys()]}
      value={String(selectedIndex)}
      getOptionLabel={(index) => formatExcerpt(labelsByIndex.get(index) ?? '', MAX_LABEL_LENGTH)}
      onChange={(index) => onSelect(Number(index))}
    />
  );
}
