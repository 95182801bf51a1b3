import type { ReactElement } from 'react';
import { FallbackScreen } from '@/components/core';
import { TemplatesScreen, useTemplateDrafts } from '@/components/templates';
import { useTemplateSummaries } from '@/hooks/useTemplates';

export default function TemplatesRoute(): ReactElement {
  const templates = useTemplateSummaries();
  const drafts = useTemplateDrafts();

  if (!templates.data || !drafts.data) return <FallbackScreen queries={[templates, drafts]} />;
  return <TemplatesScreen templates={templates.data} drafts={drafts.data} />;
}
