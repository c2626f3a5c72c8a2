import { clearSharedPayloads, getSharedPayloads } from 'expo-sharing';

/** The text or link that another app shared, once. Expo's own hook would fetch a link, with no limits. */
export function takeSharedText(): string {
  const parts = getSharedPayloads().filter(({ shareType }) => shareType === 'text' || shareType === 'url');
  clearSharedPayloads();
  // Some apps send the link both by itself and within their message.
  const values = [...new Set(parts.map(({ value }) => value))];
  return values
    .filter((value) => !values.some((other) => other !== value && other.includes(value)))
    .join('\n');
}
