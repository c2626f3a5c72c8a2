/** Nothing can be shared to the web app. */
export const takeSharedText = (): string => '';
