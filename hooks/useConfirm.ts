import { createContext } from 'react';
import { useTranslation } from 'react-i18next';
import { useRequiredContext } from './useRequiredContext';

export interface Confirmation {
  title: string;
  message: string;
  confirmLabel: string;
  /** Defaults to "Cancel". */
  cancelLabel?: string;
  isDestructive?: boolean;
}

/** Queues a dialog. Resolves once it has closed, to true if the user confirmed. */
export type RequestConfirmation = (confirmation: Confirmation) => Promise<boolean>;

export const ConfirmContext = createContext<RequestConfirmation | null>(null);

export function useConfirm(): RequestConfirmation {
  return useRequiredContext(ConfirmContext, 'ConfirmContext');
}

export function useConfirmDeletion(): (title: string, message: string) => Promise<boolean> {
  const { t } = useTranslation();
  const requestConfirmation = useConfirm();
  return (title, message) =>
    requestConfirmation({ title, message, confirmLabel: t('common.delete'), isDestructive: true });
}
