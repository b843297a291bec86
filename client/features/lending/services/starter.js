import { OUTCOMES } from '#rules/commands.js';
import { outcomeOf, sendCommand } from '@/services/commands';
import { confirm, showToast } from '@/services/overlays';

async function send(loan, type, label) {
    const command = await outcomeOf(await sendCommand(label, loan.vehicleId, type));
    if (command.error) throw new Error(command.error);
    if (!command.held) showToast({ text: OUTCOMES[type] });
}

export async function disableStarter(loan) {
    const message = `${loan.borrowerName} will not be able to start ${loan.nickname}. It takes effect only once the vehicle has stood for 5 min with its ignition off.`;
    if (await confirm({ title: 'Disable the starter?', message, action: 'Disable', isDangerous: true }))
        await send(loan, 'disable', 'Disable starter');
}

export async function enableStarter(loan, why = '') {
    const message = `${why}${loan.borrowerName} will be able to start ${loan.nickname} again.`;
    if (await confirm({ title: 'Re-enable the starter?', message, action: 'Re-enable starter', refusal: 'Not now' }))
        await send(loan, 'enable', 'Re-enable');
}
