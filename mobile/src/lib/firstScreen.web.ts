// Importing a new visitor's routes puts them in the entry script, so that their first screen waits for no other.
import '../../app/_layout';
import '../../app/(app)/_layout';
import '../../app/(app)/(tabs)/_layout';
// The router loads every layout at start, whichever route is open.
import '../../app/(app)/(pro)/_layout';
import '../../app/onboarding';

declare global {
  /** Metro's hook for fetching the script of an `import()`. */
  var __loadBundleAsync: (path: string) => Promise<void>;
}

/**
 * Expo puts what any two routes share in one script, which the page would load before its first screen. The web build
 * swaps that script's tag for a note of its address (scripts/lib/export-web.mjs), and it is loaded with the next route.
 */
export function deferSharedScript(): void {
  const shared = document.querySelector<HTMLMetaElement>('meta[name="shared-script"]')?.content;
  if (!shared) return;
  const load = globalThis.__loadBundleAsync;
  // In this order: Metro runs a module as soon as it is asked for, and never again if what it needs was missing.
  globalThis.__loadBundleAsync = (path) => load(shared).then(() => load(path));
}
