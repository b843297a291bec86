import { useState } from 'react';
import Button from '@/components/Button';
import Card from '@/components/Card';
import ListRow from '@/components/ListRow';
import Screen from '@/components/Screen';
import { size } from '@/constants/theme';
import { useAccounts, useMay } from '@/hooks/useMay';
import { ROLE_LOOKS } from '../utils/access';
import AccountNameSheet from './AccountNameSheet';
import LeaveButton from './LeaveButton';
import ManagedPeople from './ManagedPeople';

export default function PeopleScreen() {
    const { account } = useAccounts();
    const isManager = useMay('manage');
    const [isNaming, setIsNaming] = useState(false);
    if (!account) return null;
    const { icon, color, may } = ROLE_LOOKS[account.role];
    const rename = isManager && <Button kind="link" title="Rename" onPress={() => setIsNaming(true)} />;

    return (
        <Screen title="People" note={account.name} parent="/settings" width={size.form} actions={rename}>
            {isManager ? (
                <ManagedPeople key={account.id} account={account} />
            ) : (
                <>
                    <Card>
                        <ListRow icon={icon} color={color} title={`Your role: ${account.role}`} note={may} />
                    </Card>
                    <LeaveButton account={account} />
                </>
            )}
            {isNaming && <AccountNameSheet account={account} onClose={() => setIsNaming(false)} />}
        </Screen>
    );
}
