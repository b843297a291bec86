/** Phones have no keys; see the web's twin of this file. */
export function useKeys() {}
