import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  Button,
  Icon,
  IconButton,
  ListGroup,
  RowContent,
  Touchable,
  WrapRow,
  type IconName,
} from '@/components/core';
import { spacing } from '@/constants/layout';
import { useLocalizer } from '@/hooks/useLocalizer';
import { getTemplateEditorHref } from '@/lib/routes';
import { isBuiltInTemplateId } from '@/lib/templates/builtInTemplates';
import type { TemplateSummary } from '@/lib/templates/template';
import { formatTemplateDescription } from '@/lib/templates/templateDescription';
import type { TemplateActions } from './useTemplateActions';

interface TemplateCardProps {
  template: TemplateSummary;
  actions: TemplateActions;
}

export function TemplateCard({ template, actions }: TemplateCardProps): ReactElement {
  const localizer = useLocalizer();
  const { t, language } = localizer;
  const name = template.name[language];
  const description = formatTemplateDescription(template, localizer);
  const isBuiltIn = isBuiltInTemplateId(template.id);

  const renderAction = (
    label: string,
    icon: IconName,
    runAction: (template: TemplateSummary) => Promise<void>,
  ): ReactElement => (
    <View style={styles.action}>
      <Button
        label={label}
        accessibilityLabel={`${label}: ${name}`}
        icon={icon}
        variant="text"
        onPress={() => runAction(template)}
      />
    </View>
  );

  return (
    <ListGroup>
      {isBuiltIn ? (
        <RowContent icon="checklist" title={name} subtitle={description} />
      ) : (
        <Touchable
          aria-label={`${t('templates.edit')}: ${name}, ${description}`}
          onPress={() => router.navigate(getTemplateEditorHref(template.id))}
        >
          <RowContent
            icon="edit-note"
            tone="pass"
            title={name}
            subtitle={description}
            trailing={<Icon name="edit" size="lg" color="link" />}
          />
        </Touchable>
      )}
      <WrapRow gap="xxs" style={styles.actions}>
        {renderAction(t('templates.duplicate'), 'library-add', actions.duplicateTemplate)}
        {renderAction(t('templates.copyAsText'), 'content-copy', actions.copyTemplateAsText)}
        {!isBuiltIn && (
          <View style={styles.deleteButton}>
            <IconButton
              icon="delete-outline"
              label={`${t('common.delete')}: ${name}`}
              color="inkSoft"
              variant="plain"
              onPress={() => actions.deleteTemplate(template)}
            />
          </View>
        )}
      </WrapRow>
    </ListGroup>
  );
}

const styles = StyleSheet.create({
  actions: { paddingLeft: spacing.sm, paddingRight: spacing.xs },
  action: { maxWidth: '100%' },
  deleteButton: { marginLeft: 'auto' },
});
