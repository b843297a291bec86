import { organizationSchema } from '#rules/schemas/loans.js';
import { toIso } from '#rules/time.js';
import { createOrganization, existingUser, inviteAsOperator, setStaff } from '../accounts/organizations.js';
import { createResetLink } from '../accounts/passwordReset.js';
import { validated } from '../refusal.js';
import { printing, withStore } from './support.js';

const changeStaff = ({ org = null, email }) =>
    withStore(async (store) => {
        await setStaff(store, email, org);
        return { email, orgId: org };
    });

const addressOf = ({ publicUrl, host, port }) => publicUrl ?? `http://${host}:${port}`;

const invite = ({ org }) =>
    withStore(async (store, settings) => {
        const { url, token, expiresAt } = await inviteAsOperator(store, org, addressOf(settings));
        return { url, token, expiresAt: toIso(expiresAt) };
    });

const resetLink = ({ email }) =>
    withStore(async (store, settings) => {
        const user = await existingUser(store, email);
        return { link: await store.write((tx) => createResetLink(tx, user, addressOf(settings))) };
    });

export function addCommands(program) {
    const orgs = program.command('orgs').description('lender organizations and their staff');
    const withEmail = (command) => command.requiredOption('--email <email>', 'an existing account');
    const machineZone = Intl.DateTimeFormat().resolvedOptions().timeZone;

    printing(
        orgs
            .command('add')
            .description('add a lender organization')
            .requiredOption('--name <name>', 'as borrowers know it')
            .option('--time-zone <zone>', 'where its days begin', machineZone),
        (flags) => withStore((store) => createOrganization(store, validated(organizationSchema, flags))),
    );
    printing(orgs.command('list').description('list organizations'), () =>
        withStore(({ db }) =>
            db.selectFrom('accounts').where('lends', '=', 1).select(['id', 'name', 'timeZone']).execute(),
        ),
    );
    printing(
        orgs
            .command('add-staff')
            .description('print an invitation link for lender staff, which works once within 7 days')
            .requiredOption('--org <id>', 'the organization')
            .option('--email <email>', 'make this existing account staff at once, instead'),
        (flags) => (flags.email ? changeStaff(flags) : invite(flags)),
    );
    printing(
        withEmail(orgs.command('remove-staff').description('make a staff account an ordinary owner')),
        changeStaff,
    );

    const users = program.command('users').description('accounts');
    printing(users.command('invite').description('print a sign-up link, for a server with SIGN_UP=invited'), invite);
    printing(
        withEmail(
            users.command('reset-link').description('print a password reset link, for servers that send no e-mail'),
        ),
        resetLink,
    );
}
