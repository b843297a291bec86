import { create } from 'zustand';
import { CANCELLED_BY_STOP, CONTROLS, isPending, OUTCOMES } from '#rules/commands.js';
import { read } from '@/services/api';
import { outcomeOf, sendCommand } from '@/services/commands';
import { onEvent } from '@/services/events';
import { statusOf, useFleet } from '@/services/fleet';
import { haptics } from '@/services/haptics';
import { showToast } from '@/services/overlays';
import { reload } from '@/services/queries';
import { serverNow } from '@/services/serverClock';
import { onSessionEnd, useSession } from '@/services/session';
import { COMMAND_LOOKS } from '../utils/commandLooks';
import { describeProblem } from '../utils/problems';

const NOTHING = { busy: {}, problems: {}, onScreen: null };
// By `controlKey`: the request that is on its way, and the command whose end was last told.
const [sendings, told] = [new Map(), new Map()];

/** `busy` is keyed by `controlKey`, and `problems` by vehicle and then type. Both outlast the dashboard `onScreen`. */
export const useControls = create(() => NOTHING);
export const controlKey = (vehicleId, type) => `${vehicleId} ${type}`;

const isBusy = (vehicleId, type) => Boolean(useControls.getState().busy[controlKey(vehicleId, type)]);
const setEntry = (table, key, value) =>
    useControls.setState((state) => ({ [table]: { ...state[table], [key]: value } }));
export const setProblem = (vehicleId, type, problem) =>
    setEntry('problems', vehicleId, { ...useControls.getState().problems[vehicleId], [type]: problem });

function tell(vehicle, type, outcome) {
    const isOnScreen = useControls.getState().onScreen === vehicle.id;
    const named = (text) => (isOnScreen ? text : `${vehicle.nickname}: ${text}`);
    if (outcome.state === 'acknowledged') {
        haptics.success();
        setProblem(vehicle.id, type, null);
        showToast({ text: named(outcome.cancelledStart ? 'Start cancelled' : OUTCOMES[type]) });
        return;
    }
    const problem = describeProblem(type, outcome, statusOf(vehicle.id), serverNow());
    haptics.error();
    setProblem(vehicle.id, type, problem);
    if (!isOnScreen) showToast({ tone: 'danger', title: named(problem.title), text: problem.text });
}

async function follow(vehicle, type, sending) {
    const key = controlKey(vehicle.id, type);
    const { token } = useSession.getState();
    setEntry('busy', key, true);
    sendings.set(key, sending);
    const outcome = await sending
        .finally(() => sendings.delete(key))
        .then(outcomeOf, ({ isRefusal, message }) => ({ state: isRefusal ? 'failed' : 'unknown', error: message }));
    if (token !== useSession.getState().token) return;
    setEntry('busy', key, false);
    told.set(key, outcome.id);
    if (outcome.error !== CANCELLED_BY_STOP) tell(vehicle, type, outcome);
}

const send = (vehicle, type) =>
    sendCommand(`${COMMAND_LOOKS[type].title} ${vehicle.nickname}`, vehicle.id, type, { reloads: false });

/** On a slow link a Stop can arrive before its Start and be refused. It then goes again, behind the Start. */
async function sendStop(vehicle) {
    const starting = sendings.get(controlKey(vehicle.id, 'start'));
    try {
        return await send(vehicle, 'stop');
    } catch (refusal) {
        if (refusal.status !== 422 || !(await starting?.catch(() => null))) throw refusal;
        return send(vehicle, 'stop');
    }
}

export function sendControl(vehicle, type) {
    if (isBusy(vehicle.id, type)) return;
    haptics.press();
    setEntry('problems', vehicle.id, {});
    follow(vehicle, type, type === 'stop' ? sendStop(vehicle) : send(vehicle, type));
}

/** For a command sent before a reload, from another window, or by a request that was given up. */
function takeUp(command) {
    const { id, vehicleId, type } = command;
    const vehicle = useFleet.getState().byId.get(vehicleId);
    const isNew = !isBusy(vehicleId, type) && told.get(controlKey(vehicleId, type)) !== id;
    if (vehicle && isNew && isPending(command) && CONTROLS.includes(type))
        follow(vehicle, type, Promise.resolve(command));
}

/** Returns the function that leaves it. */
export function enterDashboard(vehicleId) {
    useControls.setState({ onScreen: vehicleId });
    read(`/vehicles/${vehicleId}/commands`).then(
        (pending) => pending.forEach(takeUp),
        () => {},
    );
    return () => useControls.setState({ onScreen: null });
}

/** Announces the user's own commands on any screen, and everyone's on the dashboard. Returns how to stop. */
export const watchCommands = () =>
    onEvent('command', (command) => {
        if (command.type === 'locate') return;
        const isOnScreen = command.vehicleId === useControls.getState().onScreen;
        if (isOnScreen || command.userId === useSession.getState().user?.id) takeUp(command);
        if (isOnScreen) reload(/\/commands\/recent$/);
    });

onSessionEnd(() => useControls.setState(NOTHING));
