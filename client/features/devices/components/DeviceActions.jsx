import { router } from 'expo-router';
import { useState } from 'react';
import { StyleSheet } from 'react-native';
import Card from '@/components/Card';
import Icon from '@/components/Icon';
import ListRow from '@/components/ListRow';
import Section from '@/components/Section';
import { colors, space } from '@/constants/theme';
import KindSheet from './KindSheet';
import ReplaceSheet from './ReplaceSheet';

const Action = (row) => <ListRow {...row} after={<Icon name="chevron-forward" size={16} color={colors.dim} />} />;

export default function DeviceActions({ vehicle, device }) {
    const [sheet, setSheet] = useState(null);
    const close = () => setSheet(null);
    return (
        <Section title="Manage">
            <Card style={styles.card}>
                {device.takesSetupCode && (
                    <Action
                        icon="qr-code"
                        title="Set up the phone"
                        note={
                            device.awaitsSetup
                                ? 'Its code is waiting to be scanned'
                                : 'For a new phone or fresh settings'
                        }
                        onPress={() => router.push(`/vehicles/${vehicle.id}/phone`)}
                    />
                )}
                <Action
                    icon="options"
                    title="Change its kind"
                    note="Wired, unwired or a phone"
                    onPress={() => setSheet('kind')}
                />
                <Action
                    icon="swap-horizontal"
                    title="Replace the device"
                    note="The vehicle keeps its history"
                    onPress={() => setSheet('replace')}
                />
            </Card>
            {sheet === 'kind' && <KindSheet vehicle={vehicle} onClose={close} />}
            {sheet === 'replace' && <ReplaceSheet vehicle={vehicle} onClose={close} />}
        </Section>
    );
}

const styles = StyleSheet.create({
    card: { padding: space.small, gap: space.tight },
});
