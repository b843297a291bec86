// expo-crypto does the same here, but would bring React DOM into the web's first script.
export const getRandomBytes = (count) => crypto.getRandomValues(new Uint8Array(count));
