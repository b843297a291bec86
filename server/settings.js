import { isIP } from 'node:net';
import { resolve } from 'node:path';
import { check, choice, integer, shape, text } from '#rules/schemas/fields.js';
import { Refusal } from './refusal.js';

function isUrl(value, schemes) {
    const url = URL.canParse(value) && new URL(value);
    // Only PostgreSQL can do without a host, by way of a Unix socket.
    return url && schemes.includes(url.protocol.slice(0, -1)) && (url.host !== '' || schemes.includes('postgres'));
}

const address = (name, ...schemes) =>
    text(name, 2000).test(
        'url',
        `\${label} must be a URL that starts with ${schemes.map((scheme) => `${scheme}://`).join(' or ')}`,
        (value) => value == null || isUrl(value, schemes),
    );

function isProxy(entry) {
    const [ip, bits, ...rest] = entry.trim().split('/');
    const isRange = /^\d+$/.test(bits) && bits > 0 && bits <= (isIP(ip) === 4 ? 32 : 128) && rest.length === 0;
    return (
        ['loopback', 'linklocal', 'uniquelocal'].includes(entry.trim()) || (isIP(ip) > 0 && (bits == null || isRange))
    );
}

const schema = shape({
    HOST: text('HOST', 255),
    PORT: integer('PORT', 0, 65535),
    PUBLIC_URL: address('PUBLIC_URL', 'http', 'https'),
    DATA_DIR: text('DATA_DIR', 2000),
    DATABASE_URL: address('DATABASE_URL', 'postgres', 'postgresql'),
    SMTP_URL: address('SMTP_URL', 'smtp', 'smtps'),
    MAIL_FROM: text('MAIL_FROM', 254).matches(/[^\s<@]@[^\s>@]/, 'MAIL_FROM must be an e-mail address'),
    SMS_URL: address('SMS_URL', 'http', 'https'),
    STREET_MAP: text('STREET_MAP', 2000),
    TELTONIKA_PORT: integer('TELTONIKA_PORT', 0, 65535),
    SENTRY_DSN: address('SENTRY_DSN', 'http', 'https'),
    TRUST_PROXY: text('TRUST_PROXY', 2000).test(
        'proxies',
        'TRUST_PROXY must list the proxies’ addresses or ranges, such as loopback or 10.0.0.0/8',
        (value) => value == null || value.split(',').every(isProxy),
    ),
    SIGN_UP: choice('SIGN_UP', ['open', 'invited']),
    TRACCAR_SECRET: text('TRACCAR_SECRET', 200).min(16, 'TRACCAR_SECRET must be at least 16 characters'),
    RETENTION_DAYS: integer('RETENTION_DAYS', 8, 36500),
    LOG_LEVEL: choice('LOG_LEVEL', ['silent', 'error', 'warn', 'info', 'debug']),
});

/** Turns a failure to start into a message that names the setting behind it. */
export const blame = (setting) => (error) => {
    throw new Refusal(`${setting}: ${error.message || error.code}`);
};

export const storeSetting = (settings) => (settings.databaseUrl ? 'DATABASE_URL' : 'DATA_DIR');

export function readSettings(environment) {
    const { value, fields } = check(schema, { ...environment });
    if (fields) throw new Refusal(Object.values(fields).join('\n'));
    const publicUrl = value.PUBLIC_URL?.replace(/\/+$/, '');
    return {
        host: value.HOST ?? '127.0.0.1',
        port: value.PORT ?? 8080,
        publicUrl,
        dataDir: resolve(value.DATA_DIR ?? 'data'),
        databaseUrl: value.DATABASE_URL,
        smtpUrl: value.SMTP_URL,
        mailFrom:
            value.MAIL_FROM ??
            `Vehicle Remote Start <no-reply@${publicUrl ? new URL(publicUrl).hostname : 'localhost'}>`,
        smsUrl: value.SMS_URL,
        streetMap: value.STREET_MAP ?? undefined,
        teltonikaPort: value.TELTONIKA_PORT,
        sentryDsn: value.SENTRY_DSN,
        trustProxy: value.TRUST_PROXY ?? false,
        signUp: value.SIGN_UP ?? 'open',
        traccarSecret: value.TRACCAR_SECRET ?? null,
        retentionDays: value.RETENTION_DAYS,
        logLevel: value.LOG_LEVEL ?? 'info',
    };
}
