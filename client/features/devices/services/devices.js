import { perform } from '@/services/actions';

/** Resolves with the `deviceSerial` and `activationCode` of a new phone, ready to be linked to a vehicle. */
export const registerPhone = (accountId) =>
    perform('Register the phone', 'POST', '/phones', {}, { reloads: false, account: accountId });
