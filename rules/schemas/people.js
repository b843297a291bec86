import { ROLES } from '../access.js';
import { choice, number, partial, required, shape, text } from './fields.js';
import { ids, MOST_GROUPS } from './vehicles.js';

export const MOST_LINK_HOURS = 24;

export const groupName = () => required(text('Group name', 40));
export const groupSchema = shape({ name: groupName(), vehicleIds: ids('Vehicles').default([]) });
export const groupEditSchema = partial({
    name: groupName(),
    addVehicleIds: ids('Vehicles to add'),
    removeVehicleIds: ids('Vehicles to remove'),
});

/** Either list limits a member to what the two hold. With both null or absent there is no limit. */
const access = {
    role: required(choice('Role', ROLES)),
    vehicleIds: ids('Vehicles', 1000).nullable(),
    groupIds: ids('Groups', MOST_GROUPS).nullable(),
};

export const invitationSchema = shape({ ...access, note: text('Who it is for', 60) });
export const invitationTokenSchema = shape({ token: required(text('Invitation', 200)) });
export const memberSchema = partial(access);
export const accountSchema = shape({ name: required(text('Name')) });

export const linkSchema = shape({
    hours: required(number('Hours', 0, MOST_LINK_HOURS)).moreThan(0, '${label} must be more than 0'),
});
