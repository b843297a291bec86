// Who may do what in an account. A membership is `{role, lends}`.
const PERMISSIONS_OF = {
    viewer: ['see'],
    driver: ['see', 'drive'],
    manager: ['see', 'drive', 'manage', 'lend'],
};

export const ROLES = Object.keys(PERMISSIONS_OF);
export const PERMISSIONS = PERMISSIONS_OF.manager;

export const WHO_MAY = {
    drive: 'Only a driver or a manager may do this',
    manage: 'Only a manager may do this',
    lend: 'Only lender staff may do this',
};

export function allows(membership, permission) {
    if (!membership || !PERMISSIONS_OF[membership.role].includes(permission)) return false;
    return permission !== 'lend' || membership.lends;
}

export const accountOf = (user, accountId) => user.accounts.find(({ id }) => id === accountId);

export const may = (user, permission, accountId = user.accountId) => allows(accountOf(user, accountId), permission);

/** Where a person's own car goes. Everyone manages at least one account that is not a lender's. */
export const ownAccountOf = (user) => user.accounts.find(({ role, lends }) => role === 'manager' && !lends);

export const isLimited = ({ vehicleIds, groupIds }) => Boolean(vehicleIds || groupIds);

/** Why a role and its limits cannot be given, or null. */
export function accessFault(access) {
    if (!isLimited(access)) return null;
    if (access.role === 'manager') return 'A manager sees every vehicle, and cannot be limited';
    return access.vehicleIds?.length || access.groupIds?.length ? null : 'Choose at least one vehicle or group';
}
