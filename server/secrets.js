import { createCipheriv, createDecipheriv, hash, randomBytes } from 'node:crypto';

export const newSecret = () => randomBytes(24).toString('hex');

/** Secrets are random and long, so a fast hash is enough to keep a stolen database from using them. */
export const digest = (secret) => hash('sha256', secret);

export const bearerOf = (request) => /^Bearer (\S+)$/i.exec(request.headers.authorization ?? '')?.[1];

const CIPHER = 'aes-256-gcm';
const keyFrom = (secret) => hash('sha256', `lock ${secret}`, 'buffer');

/** Text that a stolen database is of no use for, as long as the `secret` is not stored. */
export function lockText(text, secret) {
    const iv = randomBytes(12);
    const cipher = createCipheriv(CIPHER, keyFrom(secret), iv);
    const locked = Buffer.concat([cipher.update(text), cipher.final()]);
    return [iv, cipher.getAuthTag(), locked].map((bytes) => bytes.toString('base64')).join('.');
}

export function unlockText(text, secret) {
    const [iv, tag, locked] = text.split('.').map((part) => Buffer.from(part, 'base64'));
    const decipher = createDecipheriv(CIPHER, keyFrom(secret), iv).setAuthTag(tag);
    return Buffer.concat([decipher.update(locked), decipher.final()]).toString();
}
