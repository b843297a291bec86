import { hash, verify } from '@node-rs/argon2';
import pLimit from 'p-limit';
import { newSecret } from '../secrets.js';

// A crowd signing in must leave some of Node's four threads for the disk.
const inTurn = pLimit(2);
let decoyHash;

export const hashPassword = (password) => inTurn(() => hash(password));

/** With no hash, a decoy is checked, so that an unknown address takes as long as a known one. */
export async function isPassword(password, passwordHash) {
    decoyHash ??= hashPassword(newSecret());
    const known = passwordHash ?? (await decoyHash);
    return inTurn(() => verify(known, password));
}
