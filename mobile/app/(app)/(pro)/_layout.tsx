import type { ReactElement } from 'react';
import { Stack } from '@/components/navigation/Stack';
import { deferred } from '@/lib/deferred';

const RequirePro = deferred(() => import('@/components/billing/deferred').then((billing) => billing.RequirePro));

function gated({ children }: { children: ReactElement }): ReactElement {
  return <RequirePro>{children}</RequirePro>;
}

/** The gate goes around each screen and not around the stack, so a locked link keeps its address and its way back. */
export default function ProLayout(): ReactElement {
  return <Stack screenLayout={gated} />;
}
