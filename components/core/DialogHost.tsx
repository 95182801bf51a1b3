import { useEffect, useEffectEvent, useState, type ReactElement } from 'react';
import { Modal, Platform, ScrollView } from 'react-native';
import { KeyboardAvoidingView } from 'react-native-keyboard-controller';
import { useReducedMotion } from 'react-native-reanimated';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { sizes, spacing } from '@/constants/layout';
import { createThemedStyles } from '@/hooks/useTheme';
import { runCloseCallbacks, useDialogStore } from '@/store/dialogStore';
import { useToastStore } from '@/store/toastStore';
import { Card } from './Card';
import { Column } from './Layout';
import { ToastView } from './ToastView';

/** Several times the duration of a presentation. */
const PRESENTATION_TIMEOUT_MS = 2000;

type ModalPhase = 'closed' | 'opening' | 'open' | 'closing';

/**
 * iOS drops a presentation or a dismissal that starts during the other, and then blocks all touches.
 * There, only the Modal's `onShow` ends `opening`, and only its `onDismiss` ends `closing`.
 */
function getModalPhase(previousPhase: ModalPhase, hasDialog: boolean): ModalPhase {
  if (hasDialog) return previousPhase === 'closed' ? 'opening' : previousPhase;
  if (Platform.OS !== 'ios') return 'closed';
  return previousPhase === 'open' ? 'closing' : previousPhase;
}

/** The app's only Modal. It outlives each `Dialog`, because an unmounted Modal gets no `onDismiss`. */
export function DialogHost(): ReactElement | null {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const isMotionReduced = useReducedMotion();
  const { dialogs, closeCallbacks } = useDialogStore();
  const { toast } = useToastStore();
  const [previousPhase, setPhase] = useState<ModalPhase>('closed');
  const phase = getModalPhase(previousPhase, dialogs.length > 0);
  if (phase !== previousPhase) setPhase(phase);

  // iOS also drops a presentation while a camera or a share sheet is closing, and sends no event.
  // Only a new Modal is presented again.
  const [retryCount, setRetryCount] = useState(0);
  useEffect(() => {
    if (phase !== 'opening' || Platform.OS !== 'ios') return;
    const timer = setTimeout(() => {
      setPhase('closed');
      setRetryCount(retryCount + 1);
    }, PRESENTATION_TIMEOUT_MS);
    return () => clearTimeout(timer);
  }, [phase, retryCount]);

  const topDialog = phase === 'closing' ? undefined : dialogs.at(-1);
  const shownDialogId = phase === 'open' ? topDialog?.id : undefined;
  const isSettled = phase === 'open' || phase === 'closed';

  const handleDialogShown = useEffectEvent(() => topDialog?.onShow?.());
  useEffect(() => {
    if (shownDialogId !== undefined) handleDialogShown();
  }, [shownDialogId]);

  useEffect(() => {
    if (isSettled && closeCallbacks.length > 0) runCloseCallbacks(closeCallbacks);
  }, [isSettled, closeCallbacks]);

  if (phase === 'closed') return null;
  return (
    <Modal
      key={retryCount}
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      visible={phase !== 'closing'}
      aria-label={topDialog?.title}
      animationType={isMotionReduced ? 'none' : 'fade'}
      supportedOrientations={['portrait', 'landscape']}
      onShow={() => setPhase('open')}
      onDismiss={() => setPhase('closed')}
      onRequestClose={() => topDialog?.onDismiss()}
    >
      <KeyboardAvoidingView behavior="padding" style={styles.scrim}>
        <Column isFlexible style={{ marginTop: insets.top, marginBottom: insets.bottom }}>
          <ScrollView
            keyboardShouldPersistTaps="handled"
            contentContainerStyle={styles.scrollContent}
          >
            {dialogs.map((dialog) => (
              <Card
                key={dialog.id}
                variant="hero"
                style={[styles.card, dialog !== topDialog && styles.hidden]}
              >
                {dialog.content}
              </Card>
            ))}
          </ScrollView>
          {toast && topDialog && <ToastView toast={toast} />}
        </Column>
      </KeyboardAvoidingView>
    </Modal>
  );
}

const useStyles = createThemedStyles((colors) => ({
  scrim: { flex: 1, backgroundColor: colors.scrim },
  scrollContent: {
    flexGrow: 1,
    alignItems: 'center',
    justifyContent: 'center',
    padding: spacing.lg,
  },
  card: { width: '100%', maxWidth: sizes.dialogMaxWidth },
  hidden: { display: 'none' },
}));
