/** Where reports go. A build without it sends none. */
export const DSN: string | undefined = process.env.EXPO_PUBLIC_SENTRY_DSN;
