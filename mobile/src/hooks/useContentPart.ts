import type { BundleParts } from '@rumo/core';
import { keepPreviousData, useQuery } from '@tanstack/react-query';
import { useDeferredValue } from 'react';
import type { LazyPart } from '@/lib/feed/shipped';
import { useContentStore } from '@/store/content';

export interface ContentPart<Data> {
  data: Data | undefined;
  failed: boolean;
  retry: () => void;
}

/** A large part of the content, loaded from the device when a screen first needs it. */
export function useContentPart<Name extends LazyPart>(name: Name): ContentPart<BundleParts[Name]> {
  const { base, loadPart } = useContentStore();
  const { data, isError, refetch } = useQuery({
    queryKey: ['content', base.version, name],
    queryFn: () => loadPart(name),
    // Reading a part holds the thread, so the tap that asked for it is answered first.
    enabled: useDeferredValue(true, false),
    // A new bundle must not blank a screen that is in use.
    placeholderData: keepPreviousData,
    networkMode: 'always',
    staleTime: Infinity,
    structuralSharing: false,
    retry: false,
  });
  return { data: useDeferredValue(data), failed: isError, retry: () => void refetch() };
}
