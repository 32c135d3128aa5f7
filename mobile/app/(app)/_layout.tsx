import { Redirect } from 'expo-router';
import type { ReactElement } from 'react';
import { Stack } from '@/components/navigation/Stack';
import { DeferredSession } from '@/components/startup/DeferredSession';
import { useDisclaimerAccepted } from '@/store/settings';

/** The gate: no route in this folder is drawn until today's disclaimer has been accepted. */
export default function GuardedLayout(): ReactElement {
  const accepted = useDisclaimerAccepted();
  if (!accepted) return <Redirect href="/onboarding" />;
  return (
    <DeferredSession>
      <Stack />
    </DeferredSession>
  );
}
