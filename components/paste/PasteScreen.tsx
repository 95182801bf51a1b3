import type { ReactElement } from 'react';
import { Button, Card, Field, Screen, StepBar } from '@/components/core';
import { MAX_PASTE_LENGTH } from '@/constants/limits';
import { goBack } from '@/hooks/navigation';
import { useLocalizer } from '@/hooks/useLocalizer';
import { ROUTES } from '@/lib/routes';
import { CheckColumnChoice } from './CheckColumnChoice';
import { PasteGuide } from './PasteGuide';
import { PastePreview } from './PastePreview';
import { PasteSummary } from './PasteSummary';
import { SkippedLineList } from './SkippedLineList';
import { usePasteForm, type PasteFormSource } from './usePasteForm';

export function PasteScreen(source: PasteFormSource): ReactElement {
  const { t, formatNumber } = useLocalizer();
  const form = usePasteForm(source);
  const { text, restoredSources } = form.values;
  const { checklist, exceededLimit } = form.preview ?? {};
  const hasContent = checklist && (checklist.name !== '' || checklist.sections.length > 0);

  return (
    <Screen
      title={t('templates.paste.title')}
      subtitle={t('templates.paste.subtitle')}
      pinnedContent={<StepBar currentIndex={0} completion={[false, false]} />}
      footer={
        <>
          {checklist && <PasteSummary checklist={checklist} restoredSources={restoredSources} />}
          <Button
            label={t('templates.paste.continue')}
            isDisabled={!hasContent}
            onPress={form.openEditor}
          />
        </>
      }
      onBack={() => goBack(ROUTES.templates)}
    >
      <Card>
        <Field
          multiline
          autoCorrect={false}
          label={t('templates.paste.label')}
          placeholder={t('templates.paste.placeholder')}
          maxLength={MAX_PASTE_LENGTH}
          value={text}
          error={
            exceededLimit &&
            t('templates.paste.tooLarge', {
              reason: t(`templates.limits.${exceededLimit.unit}`, {
                limit: formatNumber(exceededLimit.maximum),
              }),
            })
          }
          onChangeText={form.setText}
        />
      </Card>
      {checklist?.columnChoice && (
        <CheckColumnChoice {...checklist.columnChoice} onSelect={form.selectCheckColumn} />
      )}
      {checklist && checklist.skippedLines.length > 0 && (
        <SkippedLineList
          lines={checklist.skippedLines}
          restoredSources={restoredSources}
          onToggle={form.toggleRestoredLine}
        />
      )}
      {checklist ? <PastePreview checklist={checklist} /> : <PasteGuide />}
    </Screen>
  );
}
