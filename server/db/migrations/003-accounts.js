// Organizations become accounts that lend, and each user's own vehicles an account with that user's id.
import { sql } from 'kysely';

export async function up(db, { createTable, createIndex, addColumn, dropColumn }) {
    await db.schema.alterTable('organizations').renameTo('accounts').execute();
    await addColumn('accounts', 'lends', 'int', 0);
    await addColumn('users', 'accountId', 'text?');
    await createTable('memberships', {
        id: 'text',
        accountId: 'text accounts',
        userId: 'text users',
        role: 'text',
        limited: 'int',
        createdAt: 'long',
    });
    await createIndex('memberships', ['userId', 'accountId'], { unique: true });
    await createIndex('memberships', ['accountId']);
    await createTable('groups', { id: 'text', accountId: 'text accounts', name: 'text' });
    await createIndex('groups', ['accountId']);
    for (const [table, columns] of Object.entries({
        groupVehicles: { groupId: 'text groups', vehicleId: 'text vehicles' },
        memberVehicles: { membershipId: 'text memberships', vehicleId: 'text vehicles' },
        memberGroups: { membershipId: 'text memberships', groupId: 'text groups' },
    })) {
        const key = Object.keys(columns);
        await createTable(table, columns, { key, inKeyOrder: true });
        await createIndex(table, [key[1]]);
    }

    await sql`update accounts set lends = 1`.execute(db);
    await sql`insert into accounts (id, name, "timeZone", "reminderStage1Days", "reminderStage2Days", "overdueGraceDays")
        select id, coalesce(name, email), 'UTC', -3, 0, 5 from users`.execute(db);
    await sql`insert into memberships (id, "accountId", "userId", role, limited, "createdAt")
        select id, id, id, 'manager', 0, "createdAt" from users
        union all
        select 'staff-' || id, "orgId", id, 'manager', 0, "createdAt" + 1 from users where "orgId" is not null`.execute(
        db,
    );
    await sql`update users set "accountId" = coalesce("orgId", id)`.execute(db);

    await db.schema.dropIndex('users_orgId').execute();
    await dropColumn('users', 'orgId');
    await dropColumn('users', 'role');
    await dropColumn('vehicles', 'orgId');
}
