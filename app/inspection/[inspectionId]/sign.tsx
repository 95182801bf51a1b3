import { Stack, useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';
import { FallbackScreen } from '@/components/core';
import { useReportContent } from '@/components/report';
import { SigningScreen } from '@/components/signing';
import { useInspectionId } from '@/hooks/useInspectionId';

/** A stroke from left to right would otherwise start the back gesture on iOS. */
const SCREEN_OPTIONS = { gestureEnabled: false };

export default function SignRoute(): ReactElement {
  const { includePhotos, defectsOnly } = useLocalSearchParams<{
    includePhotos?: string;
    defectsOnly?: string;
  }>();
  const switches = {
    includePhotos: includePhotos !== 'false',
    isDefectsOnly: defectsOnly === 'true',
  };
  const content = useReportContent(useInspectionId());

  if (!content.data) return <FallbackScreen queries={[content]} />;
  return (
    <>
      <Stack.Screen options={SCREEN_OPTIONS} />
      <SigningScreen content={content.data} switches={switches} />
    </>
  );
}
