import { deferred } from '@/lib/deferred';

/** Deferred, which keeps the content, the network and billing out of a new visitor's first script. */
export const DeferredSession = deferred(() => import('./Session').then(({ openSession }) => openSession()));

/** If this fails, the gate tries again and says so. */
export async function preloadSession(): Promise<void> {
  await DeferredSession.preload().catch(() => undefined);
}
