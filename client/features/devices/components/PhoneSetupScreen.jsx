import { router } from 'expo-router';
import { SECOND } from '#rules/time.js';
import Button from '@/components/Button';
import Card from '@/components/Card';
import IconDisc from '@/components/IconDisc';
import Loaded from '@/components/Loaded';
import Row from '@/components/Row';
import Screen from '@/components/Screen';
import TaskButton from '@/components/TaskButton';
import Titled from '@/components/Titled';
import { colors, size } from '@/constants/theme';
import WhereCard from '@/features/tracking/components/WhereCard';
import { useNow } from '@/hooks/useNow';
import { useResource } from '@/hooks/useResource';
import { useStatus } from '@/hooks/useVehicle';
import { perform } from '@/services/actions';
import { serverUrl } from '@/services/session';
import { lastSeen } from '@/utils/vehicleText';
import PhoneSteps from './PhoneSteps';

const NEW_CODE = {
    title: 'Make a new setup code?',
    message: 'The phone that reports now is turned away until it scans the new code.',
    action: 'Make a new code',
};

// The server forgets the secret at the phone's first report, which is how this screen learns of it.
const whileWaiting = ({ state }) => (state.data?.secret ? 2 * SECOND : false);

function progressOf(secret, status, now) {
    if (secret) return { isBusy: true, title: 'Waiting for the phone', note: 'Its first position will show here' };
    if (status.updatedAt == null)
        return { icon: 'phone-portrait', title: 'No phone has reported yet', note: 'A setup code connects one' };
    const note = status.fixAt == null ? 'No position yet: check that it may use location' : lastSeen(status, now);
    return { icon: 'checkmark', color: colors.good, title: 'The phone is connected', note };
}

function Setup({ vehicleId, secret, publicUrl }) {
    const [status, now] = [useStatus(vehicleId), useNow()];
    const { title, note, ...disc } = progressOf(secret, status, now);
    const path = `/vehicles/${vehicleId}`;
    const isConnected = !secret && status.updatedAt != null;
    return (
        <>
            <Card role="status">
                <Row>
                    <IconDisc size={36} {...disc} />
                    <Titled kind="strong" title={title} note={note} />
                </Row>
            </Card>
            {isConnected && <WhereCard vehicleId={vehicleId} />}
            {isConnected && <Button tall kind="primary" title="Done" onPress={() => router.dismissTo(path)} />}
            {secret ? (
                <PhoneSteps url={publicUrl ?? serverUrl()} secret={secret} />
            ) : (
                <TaskButton
                    icon="qr-code"
                    title="New setup code"
                    question={isConnected && NEW_CODE}
                    task={() => perform('New setup code', 'POST', `${path}/phone`)}
                />
            )}
        </>
    );
}

export default function PhoneSetupScreen({ vehicle: { id, nickname } }) {
    const query = useResource(`/vehicles/${id}/phone`, undefined, { gcTime: 0, refetchInterval: whileWaiting });
    return (
        <Screen title="Set up the phone" note={nickname} parent={`/vehicles/${id}`} width={size.form}>
            <Loaded query={query}>{(setup) => <Setup vehicleId={id} {...setup} />}</Loaded>
        </Screen>
    );
}
