import { useEffectEvent, useId, useLayoutEffect, type ReactNode } from 'react';
import { removeDialog, upsertDialog } from '@/store/dialogStore';
import { AppText } from './AppText';
import { Column, Row } from './Layout';

interface DialogProps {
  title: string;
  /** Stands beside the title. */
  titleAction?: ReactNode;
  message?: string;
  /** Rendered by `DialogHost`, so they cannot read the screen's route or its own contexts. */
  children: ReactNode;
  /** Called for Android's back button. */
  onDismiss(): void;
  /** Called once the dialog is on screen. Before that, focusing an input opens no keyboard. */
  onShow?(): void;
  /** Called once the dialog has left the screen. Before that, iOS presents no camera or sheet. */
  onClosed?(): void;
}

/** Visible while it is mounted. */
export function Dialog({
  title,
  titleAction,
  message,
  children,
  onDismiss,
  onShow,
  onClosed,
}: DialogProps): null {
  const id = useId();
  const handleClosed = useEffectEvent(() => onClosed?.());

  useLayoutEffect(() => {
    const content = (
      <>
        <Row>
          <Column isFlexible>
            <AppText role="heading" variant="cardTitle">
              {title}
            </AppText>
          </Column>
          {titleAction}
        </Row>
        {message !== undefined && <AppText color="inkSoft">{message}</AppText>}
        {children}
      </>
    );
    upsertDialog({ id, title, content, onDismiss, onShow });
  }, [id, title, titleAction, message, children, onDismiss, onShow]);
  useLayoutEffect(() => () => removeDialog(id, () => handleClosed()), [id]);

  return null;
}
