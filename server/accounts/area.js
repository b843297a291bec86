import { ofAccount } from '../access/subjects.js';
import { cancelInvitationsOf } from './invitations.js';
import { aMember } from './members.js';
import { peopleRoutes } from './peopleRoutes.js';
import { accountRoutes } from './routes.js';

export const area = {
    routes(api, context) {
        accountRoutes(api, context);
        peopleRoutes(api, context);
    },
    subjects: { members: aMember, invitations: ofAccount('invitations') },
    hooks: { accessLost: cancelInvitationsOf },
};
