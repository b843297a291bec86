import { router } from 'expo-router';
import { useState } from 'react';
import Card from '@/components/Card';
import Choice from '@/components/Choice';
import Screen from '@/components/Screen';
import Section from '@/components/Section';
import Split from '@/components/Split';
import TaskButton from '@/components/TaskButton';
import Tile from '@/components/Tile';
import ChannelChoice from '@/features/alerts/components/ChannelChoice';
import DeliveryNote from '@/features/alerts/components/DeliveryNote';
import PushNotice from '@/features/alerts/components/PushNotice';
import { registerForPush } from '@/features/alerts/services/alerts';
import { askForNotifications, canAskForNotifications } from '@/features/alerts/services/PushChannel';
import PeopleSettings from '@/features/people/components/PeopleSettings';
import { toastError } from '@/services/actions';
import { useSession } from '@/services/session';
import { saveUser } from '@/services/user';
import { signOut } from '../services/profile';
import DistanceChoice from './DistanceChoice';
import ProfileCard from './ProfileCard';

const TEMPERATURES = [
    ['C', '°C'],
    ['F', '°F'],
];

export default function SettingsScreen() {
    const user = useSession((state) => state.user);
    const [canAsk, setCanAsk] = useState(canAskForNotifications);
    if (!user) return null;
    const setting = (name) => ({
        value: user[name],
        onChange: (value) => saveUser({ [name]: value }).catch(toastError),
    });

    function switchChannels(channels) {
        const channelsOn = channels.filter((channel) => !user.channels.includes(channel));
        const channelsOff = user.channels.filter((channel) => !channels.includes(channel));
        saveUser({ channels }, { channelsOn, channelsOff }).catch(toastError);
    }

    async function allowNotifications() {
        await askForNotifications();
        await registerForPush();
        setCanAsk(canAskForNotifications());
    }

    return (
        <Screen note={user.email} title="Settings">
            <Split
                first={
                    <>
                        <Section title="Units">
                            <Card>
                                <DistanceChoice label="Distance" />
                                <Choice label="Temperature" options={TEMPERATURES} {...setting('tempUnits')} />
                            </Card>
                        </Section>
                        <Section title="Notifications">
                            <Card>
                                <ChannelChoice
                                    label="Alerts may reach me by"
                                    value={user.channels}
                                    onChange={switchChannels}
                                />
                                <DeliveryNote />
                                <PushNotice />
                                {canAsk && (
                                    <TaskButton
                                        icon="notifications-outline"
                                        title="Allow notifications"
                                        task={allowNotifications}
                                    />
                                )}
                            </Card>
                        </Section>
                        <Section title="Profile">
                            <ProfileCard user={user} />
                        </Section>
                    </>
                }
                second={
                    <>
                        <PeopleSettings />
                        <Section title="Places">
                            <Tile
                                role="link"
                                icon="flag"
                                title="Landmarks"
                                note="Name the places that your vehicles visit"
                                onPress={() => router.push('/landmarks')}
                            />
                        </Section>
                        <TaskButton kind="danger" icon="log-out-outline" title="Sign out" task={signOut} />
                    </>
                }
            />
        </Screen>
    );
}
