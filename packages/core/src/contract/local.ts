/** Off loopback, local mode wants the token that it printed at start in this header. */
export const PAIRING_HEADER = 'x-pairing-token';

/** The address that local mode prints for a phone carries the token under this name, after the `#`. */
export const PAIRING_PARAMETER = 'pair';
