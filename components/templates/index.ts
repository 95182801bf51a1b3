export { EntryText } from './EntryText';
export { PagedListGroup } from './PagedListGroup';
export { TemplateEditorScreen } from './TemplateEditorScreen';
export { TemplatesScreen } from './TemplatesScreen';
export { useSavedTemplateValues } from './useSavedTemplateValues';
export { useOpenNewTemplate, useTemplateDrafts } from './useTemplateDrafts';
