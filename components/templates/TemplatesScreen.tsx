import { partition } from 'es-toolkit/array/partition';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { AppText, Button, LinkRow, ListGroup, Screen, Section } from '@/components/core';
import { goBack } from '@/hooks/navigation';
import { ROUTES } from '@/lib/routes';
import { isBuiltInTemplateId } from '@/lib/templates/builtInTemplates';
import type { TemplateSummary } from '@/lib/templates/template';
import type { TemplateDraftSummary } from '@/lib/templates/templateDrafts';
import { TemplateCard } from './TemplateCard';
import { TemplateDraftBanner } from './TemplateDraftBanner';
import { useTemplateActions } from './useTemplateActions';

interface TemplatesScreenProps {
  templates: TemplateSummary[];
  drafts: TemplateDraftSummary[];
}

export function TemplatesScreen({ templates, drafts }: TemplatesScreenProps): ReactElement {
  const { t } = useTranslation();
  const actions = useTemplateActions(drafts);
  const [builtInTemplates, customTemplates] = partition(templates, ({ id }) =>
    isBuiltInTemplateId(id),
  );

  const renderCard = (template: TemplateSummary): ReactElement => (
    <TemplateCard key={template.id} template={template} actions={actions} />
  );

  return (
    <Screen
      title={t('templates.title')}
      footer={<Button label={t('templates.create')} icon="add" onPress={actions.createTemplate} />}
      onBack={() => goBack(ROUTES.settings)}
    >
      {drafts.map((draft) => (
        <TemplateDraftBanner key={draft.templateId} draft={draft} />
      ))}
      <ListGroup>
        <LinkRow
          icon="content-paste"
          title={t('templates.paste.title')}
          subtitle={t('templates.paste.sources')}
          onPress={() => router.navigate(ROUTES.paste)}
        />
      </ListGroup>
      <Section title={t('templates.custom')}>
        {customTemplates.length === 0 && (
          <AppText variant="secondary" color="inkSoft">
            {t('templates.noCustomTemplates')}
          </AppText>
        )}
        {customTemplates.map(renderCard)}
      </Section>
      <Section title={t('templates.builtIn')}>{builtInTemplates.map(renderCard)}</Section>
    </Screen>
  );
}
