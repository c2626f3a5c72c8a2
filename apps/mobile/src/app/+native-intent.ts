/** expo-sharing opens the app at this address. The time tells one share from the next. */
export const redirectSystemPath = ({ path }: { path: string }): string =>
  /^[\w.]+:\/\/expo-sharing\b/.test(path) ? `/posting/new?sharedAt=${Date.now()}` : path;
