import { bundlePartSchemas, ENGINE_LEVEL, type BaseContent, type BundleParts } from '@rumo/core';
import { create } from 'zustand';
import { bundleFile } from '@/lib/feed/bundleFile';
import { parseInSlices } from '@/lib/feed/parseInSlices';
import { loadShippedPart, shippedBase, type LazyPart } from '@/lib/feed/shipped';

interface ContentState {
  base: BaseContent;
  loadPart: <Name extends LazyPart>(name: Name) => Promise<BundleParts[Name]>;
}

const SHIPPED: ContentState = { base: shippedBase, loadPart: loadShippedPart };

/** The newer of the bundle that came with the app and the one last downloaded. */
export const useContentStore = create<ContentState>(() => SHIPPED);

/** Switches to a bundle if it is newer. Each large part is checked when a screen first needs it, not at start. */
export function adoptBundle(json: unknown): void {
  const base = bundlePartSchemas.base.parse(json);
  if (base.engine > ENGINE_LEVEL || base.version <= useContentStore.getState().base.version) return;
  useContentStore.setState({
    base,
    loadPart: <Name extends LazyPart>(name: Name) =>
      (parseInSlices(bundlePartSchemas[name], json) as Promise<BundleParts[Name]>).catch(() => loadShippedPart(name)),
  });
}

async function adoptStoredBundle(): Promise<void> {
  const text = await bundleFile.read();
  if (text !== null) adoptBundle(JSON.parse(text));
}

let opening: Promise<void> | undefined;

/** Never fails: without a readable download, the shipped bundle serves until the next check brings another. */
export function openContent(): Promise<void> {
  return (opening ??= adoptStoredBundle().catch(() => undefined));
}

export async function eraseDownloadedContent(): Promise<void> {
  await openContent();
  useContentStore.setState(SHIPPED);
  await bundleFile.remove();
}
