import { bringsFile } from '@/platform/pickers/incoming';

/** A file from another app is not a screen: the import takes it, and the router stays put. */
function routeForIncoming({ path, initial }: { path: string; initial: boolean }) {
  if (!bringsFile(path)) return path;
  return initial ? '/' : null;
}

// Expo Router looks for this name.
export { routeForIncoming as redirectSystemPath };
