import type { ReactElement } from 'react';
import { Button, CheckboxRow, ListGroup, ProgressBar, Screen, Section } from '@/components/core';
import { goBack } from '@/hooks/navigation';
import { useLocalizer } from '@/hooks/useLocalizer';
import { PREPARATION_GROUPS, PREPARATION_ITEMS } from '@/lib/preparation/preparationList';
import { ROUTES } from '@/lib/routes';
import { showToast } from '@/store/toastStore';
import { useReplaceTicks, useSetItemTicked } from './usePreparation';

export function PreparationScreen({ tickedKeys }: { tickedKeys: string[] }): ReactElement {
  const { t, language } = useLocalizer();
  const setItemTicked = useSetItemTicked();
  const replaceTicks = useReplaceTicks();
  const total = PREPARATION_ITEMS.length;

  async function resetTicks(): Promise<void> {
    const { isSaved } = await replaceTicks([]);
    if (!isSaved) return;
    showToast({
      type: 'success',
      message: t('preparation.wasReset'),
      action: { label: t('common.undo'), onPress: () => replaceTicks(tickedKeys) },
    });
  }

  return (
    <Screen
      title={t('preparation.title')}
      subtitle={t('preparation.progress', { done: tickedKeys.length, total })}
      pinnedContent={
        <ProgressBar label={t('common.progress')} percent={(tickedKeys.length * 100) / total} />
      }
      onBack={() => goBack(ROUTES.home)}
    >
      {PREPARATION_GROUPS.map((group) => (
        <Section key={group} title={t(`preparation.groups.${group}`)}>
          <ListGroup>
            {PREPARATION_ITEMS.filter((item) => item.group === group).map(({ key, text, hint }) => (
              <CheckboxRow
                key={key}
                title={text[language]}
                subtitle={hint[language]}
                value={tickedKeys.includes(key)}
                onChange={(isTicked) => setItemTicked(key, isTicked)}
              />
            ))}
          </ListGroup>
        </Section>
      ))}
      <Button
        label={t('preparation.reset')}
        icon="restart-alt"
        variant="secondary"
        isDisabled={tickedKeys.length === 0}
        onPress={resetTicks}
      />
    </Screen>
  );
}
