// What the table held was only on its way to a server that is no longer running.
export async function up(db, { createTable }) {
    await db.schema.dropTable('relayedEvents').ifExists().execute();
    await createTable('relayedEvents', { id: 'long', events: 'text' });
}
