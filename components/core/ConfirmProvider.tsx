import { useRef, useState, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { ConfirmContext, type Confirmation, type RequestConfirmation } from '@/hooks/useConfirm';
import { createId } from '@/lib/ids';
import { Button } from './Button';
import { Dialog } from './Dialog';
import { ButtonRow } from './Layout';

interface QueuedConfirmation extends Confirmation {
  id: string;
  resolve(isConfirmed: boolean): void;
}

interface ConfirmDialogProps {
  confirmation: QueuedConfirmation;
  onAnswer(): void;
}

function ConfirmDialog({ confirmation, onAnswer }: ConfirmDialogProps): ReactElement {
  const { t } = useTranslation();
  const answer = useRef(false);

  function submitAnswer(isConfirmed: boolean): void {
    answer.current = isConfirmed;
    onAnswer();
  }

  return (
    <Dialog
      title={confirmation.title}
      message={confirmation.message}
      onDismiss={() => submitAnswer(false)}
      onClosed={() => confirmation.resolve(answer.current)}
    >
      <ButtonRow>
        <Button
          label={confirmation.cancelLabel ?? t('common.cancel')}
          variant="secondary"
          onPress={() => submitAnswer(false)}
        />
        <Button
          label={confirmation.confirmLabel}
          variant={confirmation.isDestructive ? 'destructive' : 'primary'}
          haptic="heavy"
          onPress={() => submitAnswer(true)}
        />
      </ButtonRow>
    </Dialog>
  );
}

/** Shows the requested confirmations one at a time, in order. */
export function ConfirmProvider({ children }: { children: ReactNode }): ReactElement {
  const [queue, setQueue] = useState<QueuedConfirmation[]>([]);
  const [confirmation] = queue;

  const requestConfirmation: RequestConfirmation = (request) =>
    new Promise((resolve) => {
      const entry = { ...request, id: createId(), resolve };
      setQueue((entries) => [...entries, entry]);
    });

  return (
    <ConfirmContext value={requestConfirmation}>
      {children}
      {confirmation && (
        <ConfirmDialog
          key={confirmation.id}
          confirmation={confirmation}
          onAnswer={() => setQueue((entries) => entries.filter((entry) => entry !== confirmation))}
        />
      )}
    </ConfirmContext>
  );
}
