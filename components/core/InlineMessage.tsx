import type { ReactElement } from 'react';
import { useAnnouncement } from '@/hooks/useAnnouncement';
import { AppText } from './AppText';
import { Icon } from './Icon';
import { Row } from './Layout';
import { MESSAGE_APPEARANCES, type MessageType } from './messageAppearance';
import { useRevealRef } from './Reveal';

/** A message that changes with each key is spoken only once typing pauses. */
const ANNOUNCEMENT_DELAY_MS = 1500;

interface InlineMessageProps {
  type: MessageType;
  message: string;
}

/** A validation result beside its control. */
export function InlineMessage({ type, message }: InlineMessageProps): ReactElement {
  const { icon, tone } = MESSAGE_APPEARANCES[type];
  const revealRef = useRevealRef();
  useAnnouncement(message, ANNOUNCEMENT_DELAY_MS);
  return (
    <Row ref={revealRef} role="status">
      <Icon name={icon} color={tone} />
      <AppText variant="secondary" color={tone}>
        {message}
      </AppText>
    </Row>
  );
}
