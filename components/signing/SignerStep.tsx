import type { ReactElement } from 'react';
import { useController, useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { KeyboardController, useKeyboardState } from 'react-native-keyboard-controller';
import {
  AppText,
  Banner,
  Button,
  ChipRow,
  Column,
  FormField,
  Row,
  Screen,
} from '@/components/core';
import { useIsStackedLayout } from '@/hooks/useIsStackedLayout';
import {
  DEALER_RESPONSES,
  MAX_SIGNER_NAME_LENGTH,
  type SignerRole,
  type Stroke,
} from '@/lib/report/signature';
import { SignaturePad } from './SignaturePad';
import { getStepHeader } from './stepHeader';
import type { SigningForm } from './useSigningForm';

interface SignerStepProps {
  signerRole: SignerRole;
  form: SigningForm;
}

export function SignerStep({ signerRole, form }: SignerStepProps): ReactElement {
  const { t } = useTranslation();
  const isStacked = useIsStackedLayout();
  const { control, preview } = form;
  const { value: dealerResponse, onChange: setDealerResponse } = useController({
    control,
    name: 'dealerResponse',
  }).field;
  const response = signerRole === 'dealer' ? dealerResponse : 'signs';
  const Footer = response === 'signs' ? SignatureFooter : SubmitButton;

  return (
    <Screen
      {...getStepHeader(signerRole, t)}
      gap="md"
      footer={<Footer signerRole={signerRole} form={form} />}
      onBack={form.showPreviousStep}
    >
      {signerRole === 'dealer' && (
        <ChipRow
          label={t('signing.dealerResponse')}
          options={DEALER_RESPONSES}
          value={dealerResponse}
          getOptionLabel={(option) => t(`signing.dealerResponses.${option}`)}
          onChange={(option) => setDealerResponse(option)}
        />
      )}
      {response === 'signs' ? (
        <FormField
          control={control}
          name={`${signerRole}.name`}
          label={t(`signing.${signerRole}.name`)}
          autoCapitalize="words"
          autoCorrect={false}
          maxLength={MAX_SIGNER_NAME_LENGTH}
          returnKeyType="done"
          wrapsLargeText
        />
      ) : (
        <Banner type="info" message={t(`signing.dealerNotes.${response}`)} />
      )}
      {isStacked && response === 'signs' && (
        <AppText variant="secondary">{preview.report.confirmation}</AppText>
      )}
    </Screen>
  );
}

function SubmitButton({ signerRole, form }: SignerStepProps): ReactElement {
  const { t } = useTranslation();
  const isLastStep = signerRole === 'dealer';
  return (
    <Button
      label={t(isLastStep ? 'signing.finish' : 'common.next')}
      haptic={isLastStep ? 'heavy' : 'selection'}
      onPress={() => form.submitStep()}
    />
  );
}

/** The pad is outside the scroll view, so it is always whole and no scroll passes over it. */
function SignatureFooter({ signerRole, form }: SignerStepProps): ReactElement {
  const { t } = useTranslation();
  const isStacked = useIsStackedLayout();
  const isKeyboardVisible = useKeyboardState((keyboard) => keyboard.isVisible);
  const { control, preview } = form;
  const name = useWatch({ control, name: `${signerRole}.name` });
  const {
    field: { value: strokes, onChange: setStrokes },
    fieldState: { error },
  } = useController({ control, name: `${signerRole}.strokes` });
  const { value: isTyped, onChange: setIsTyped } = useController({
    control,
    name: `${signerRole}.isTyped`,
  }).field;
  const Actions = isStacked ? Column : Row;

  function setSignature(nextStrokes: Stroke[], isNextTyped: boolean): void {
    setIsTyped(isNextTyped);
    setStrokes(nextStrokes);
  }

  // Above the keyboard, the pad would cover the name field.
  if (isKeyboardVisible) {
    return (
      <Button label={t('signing.hideKeyboard')} onPress={() => KeyboardController.dismiss()} />
    );
  }
  return (
    <>
      {!isStacked && <AppText variant="secondary">{preview.report.confirmation}</AppText>}
      <SignaturePad
        label={t(`signing.${signerRole}.signature`)}
        signature={{ name, strokes, isTyped }}
        error={error?.message}
        onStroke={(stroke) => setSignature([...strokes, stroke], false)}
        onUseTypedName={() => setSignature([], true)}
      />
      <Actions>
        <Button
          label={t('signing.clear')}
          variant="secondary"
          isDisabled={strokes.length === 0 && !isTyped}
          onPress={() => setSignature([], false)}
        />
        <Column isFlexible={!isStacked}>
          <SubmitButton signerRole={signerRole} form={form} />
        </Column>
      </Actions>
    </>
  );
}
