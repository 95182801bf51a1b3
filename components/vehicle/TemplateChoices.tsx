import type { ReactElement } from 'react';
import { ChoiceCard, Column, type IconName } from '@/components/core';
import { useLocalizer } from '@/hooks/useLocalizer';
import { isBuiltInTemplateId, type BuiltInTemplateId } from '@/lib/templates/builtInTemplates';
import type { TemplateSummary } from '@/lib/templates/template';
import { formatTemplateDescription } from '@/lib/templates/templateDescription';

interface TemplateChoicesProps {
  templates: TemplateSummary[];
  selectedId: string;
  onSelect(templateId: string): void;
}

const BUILT_IN_ICONS: Record<BuiltInTemplateId, IconName> = {
  standard: 'checklist',
  essentials: 'timer',
  crossover_full: 'electric-car',
  sedan_full: 'directions-car',
};

export function TemplateChoices({
  templates,
  selectedId,
  onSelect,
}: TemplateChoicesProps): ReactElement {
  const localizer = useLocalizer();
  const { t, language } = localizer;
  return (
    <Column role="radiogroup" aria-label={t('checklist.title')} gap="md">
      {templates.map((template) => (
        <ChoiceCard
          key={template.id}
          icon={isBuiltInTemplateId(template.id) ? BUILT_IN_ICONS[template.id] : 'edit-note'}
          title={template.name[language]}
          subtitle={formatTemplateDescription(template, localizer)}
          isSelected={template.id === selectedId}
          isDisabled={template.itemCount === 0}
          onPress={() => onSelect(template.id)}
        />
      ))}
    </Column>
  );
}
