/** Someone new who has accepted a manager's invitation with that `role`, and any `vehicleIds` or `groupIds`. */
export async function invited(world, manager, role, limits) {
    const person = await world.signUp();
    const { token } = await manager.post('/invitations', { role, ...limits });
    return { ...person, ...(await person.post('/invitations/accept', { token })) };
}

export const vehicleNames = async (user) => (await user.get('/vehicles')).map(({ nickname }) => nickname).sort();
