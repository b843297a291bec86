import { setStringAsync } from 'expo-clipboard';
import { useState } from 'react';
import { Linking } from 'react-native';
import { phoneSetup, reachOf } from '#rules/phoneSetup.js';
import Button from '@/components/Button';
import Card from '@/components/Card';
import ListRow from '@/components/ListRow';
import Notice from '@/components/Notice';
import TaskButton from '@/components/TaskButton';
import { showToast } from '@/services/overlays';
import QrCode from './QrCode';

const REACH_NOTICES = {
    nowhere: (url) => ({
        tone: 'danger',
        text: `A phone can’t reach ${url}: that address works only on the server itself. Start the server with HOST=0.0.0.0 and PUBLIC_URL set to its network address, then come back here.`,
    }),
    network: (url) => ({
        tone: 'warning',
        text: `A phone reaches ${url} only on the same network. Elsewhere it keeps its positions, and sends them when it is back.`,
    }),
};

function CopyRow({ name, value }) {
    const copy = () => setStringAsync(value).then(() => showToast({ text: `${name} copied` }));
    return (
        <ListRow
            title={name}
            note={value}
            after={<TaskButton iconOnly icon="copy-outline" title={`Copy ${name}`} task={copy} />}
        />
    );
}

export default function PhoneSteps({ url, secret }) {
    const [isByHand, setIsByHand] = useState(false);
    const { address, qr, link } = phoneSetup(url, secret);
    const notice = REACH_NOTICES[reachOf(url)]?.(url);
    return (
        <>
            {notice && <Notice {...notice} />}
            <Card>
                <ListRow
                    icon="download"
                    title="1. Install Traccar Client"
                    note="It is free, in the App Store and Google Play"
                />
                <ListRow
                    icon="qr-code"
                    title="2. Scan this code with it"
                    note="In its Settings, tap the QR code button"
                />
                <QrCode text={qr} label="QR code that sets up Traccar Client" />
                <TaskButton
                    icon="open-outline"
                    title="On that phone now? Set it up"
                    task={() => Linking.openURL(link)}
                    onError={() => showToast({ tone: 'warning', text: 'Install Traccar Client on this phone first.' })}
                />
                <ListRow
                    icon="navigate"
                    title="3. Turn on Continuous tracking"
                    note="Allow it precise location, all the time"
                />
                {isByHand ? (
                    <>
                        <CopyRow name="Server URL" value={address} />
                        <CopyRow name="Device identifier" value={secret} />
                    </>
                ) : (
                    <Button kind="link" title="Enter it by hand instead" onPress={() => setIsByHand(true)} />
                )}
            </Card>
        </>
    );
}
