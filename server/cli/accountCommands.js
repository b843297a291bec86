import { organizationSchema } from '#rules/schemas/loans.js';
import { createOrganization, existingUser, setStaff } from '../accounts/organizations.js';
import { createResetLink } from '../accounts/passwordReset.js';
import { validated } from '../refusal.js';
import { printing, withStore } from './support.js';

const changeStaff = ({ org = null, email }) =>
    withStore(async (store) => {
        await setStaff(store, email, org);
        return { email, orgId: org };
    });

const resetLink = ({ email }) =>
    withStore(async (store, { publicUrl, host, port }) => {
        const user = await existingUser(store, email);
        return { link: await store.write((tx) => createResetLink(tx, user, publicUrl ?? `http://${host}:${port}`)) };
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
        withEmail(
            orgs
                .command('add-staff')
                .description('make an account lender staff')
                .requiredOption('--org <id>', 'the organization'),
        ),
        changeStaff,
    );
    printing(
        withEmail(orgs.command('remove-staff').description('make a staff account an ordinary owner')),
        changeStaff,
    );

    const users = program.command('users').description('accounts');
    printing(
        withEmail(
            users.command('reset-link').description('print a password reset link, for servers that send no e-mail'),
        ),
        resetLink,
    );
}
