import type { Href } from 'expo-router';
import type { Defect } from '@/lib/defects/defect';
import type { PhotoOwner } from '@/lib/photos/owner';

/** The route parameter that stands for a record that does not exist yet. */
export const NEW_RECORD_ID = 'new';

export const ROUTES = {
  home: '/',
  newInspection: '/inspection/new',
  preparation: '/preparation',
  settings: '/settings',
  privacy: '/privacy',
  restore: '/restore',
  templates: '/templates',
  paste: '/templates/paste',
} as const;

export type InspectionScreen =
  | 'damage'
  | 'decision'
  | 'follow-up'
  | 'message'
  | 'order'
  | 'readings'
  | 'report'
  | 'sign'
  | 'vehicle'
  | 'vin'
  | 'walk';

type SearchParams = Record<string, string>;

export function getNewInspectionHref(params: SearchParams): Href {
  return { pathname: '/inspection/new', params };
}

export function getChecklistHref(inspectionId: string, params?: SearchParams): Href {
  return { pathname: '/inspection/[inspectionId]', params: { ...params, inspectionId } };
}

export function getInspectionHref(
  inspectionId: string,
  screen: InspectionScreen,
  params?: SearchParams,
): Href {
  return { pathname: `/inspection/[inspectionId]/${screen}`, params: { ...params, inspectionId } };
}

export function getCheckHref(inspectionId: string, checkId: string): Href {
  return `/inspection/${inspectionId}/check/${checkId}`;
}

export function getDamageFormHref(
  inspectionId: string,
  defectId: string | null,
  params?: SearchParams,
): Href {
  return {
    pathname: '/inspection/[inspectionId]/damage/[defectId]',
    params: { ...params, inspectionId, defectId: defectId ?? NEW_RECORD_ID },
  };
}

export function getDefectHref({ id, inspectionId, check }: Defect): Href {
  return check ? getCheckHref(inspectionId, check.id) : getDamageFormHref(inspectionId, id);
}

export function getDefectHistoryHref({ id, inspectionId }: Defect): Href {
  return `/inspection/${inspectionId}/history/${id}`;
}

export function getPhotoHref(inspectionId: string, photoId: string, params?: SearchParams): Href {
  return {
    pathname: '/inspection/[inspectionId]/photo/[photoId]',
    params: { ...params, inspectionId, photoId },
  };
}

export function getPhotoOwnerHref(owner: PhotoOwner): Href {
  const { inspectionId } = owner;
  if (owner.type === 'check') return getCheckHref(inspectionId, owner.checkId);
  if (owner.type === 'damageDraft')
    return getDamageFormHref(inspectionId, owner.defectId, { draft: 'continue' });
  return getInspectionHref(inspectionId, 'damage');
}

/** `templateId` is null for a new template. */
export function getTemplateEditorHref(templateId: string | null): Href {
  return `/templates/${templateId ?? NEW_RECORD_ID}`;
}
