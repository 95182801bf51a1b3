import type { UseQueryResult } from '@tanstack/react-query';
import type { TemplateSummary } from '@/lib/templates/template';
import { listTemplateSummaries } from '@/lib/templates/templateRepository';
import { useRead } from './useRead';

export function useTemplateSummaries(): UseQueryResult<TemplateSummary[]> {
  return useRead(['templateSummaries'], listTemplateSummaries);
}
