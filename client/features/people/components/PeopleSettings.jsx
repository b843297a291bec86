import { router } from 'expo-router';
import Card from '@/components/Card';
import Choice from '@/components/Choice';
import Section from '@/components/Section';
import Tile from '@/components/Tile';
import { colors } from '@/constants/theme';
import { useAccounts, useMay } from '@/hooks/useMay';
import { toastError } from '@/services/actions';
import { saveUser } from '@/services/user';

export default function PeopleSettings() {
    const { account, inUse } = useAccounts();
    const isManager = useMay('manage');
    if (!account) return null;
    return (
        <Section title="Sharing">
            {inUse.length > 1 && (
                <Card>
                    <Choice
                        label="Working in"
                        hint="Lists and the map show all of your vehicles. People, groups and new vehicles belong to this one."
                        options={inUse.map(({ id, name }) => [id, name])}
                        value={account.id}
                        onChange={(accountId) => saveUser({ accountId }).catch(toastError)}
                    />
                </Card>
            )}
            <Tile
                role="link"
                icon="people"
                title="People"
                note={
                    isManager
                        ? 'Invite family or colleagues, and set their roles'
                        : `You are a ${account.role} for ${account.name}`
                }
                onPress={() => router.push('/people')}
            />
            {isManager && (
                <Tile
                    role="link"
                    icon="albums"
                    color={colors.info}
                    title="Groups"
                    note="Sort vehicles by depot, team or purpose"
                    onPress={() => router.push('/groups')}
                />
            )}
        </Section>
    );
}
