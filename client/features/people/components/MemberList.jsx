import { useState } from 'react';
import Card from '@/components/Card';
import Column from '@/components/Column';
import Icon from '@/components/Icon';
import ListRow from '@/components/ListRow';
import { colors, space } from '@/constants/theme';
import { useHoldings } from '@/hooks/useGroups';
import { useSession } from '@/services/session';
import { accessText, ROLE_LOOKS } from '../utils/access';
import MemberSheet from './MemberSheet';

export default function MemberList({ account, members }) {
    const userId = useSession((state) => state.user?.id);
    const holdings = useHoldings(account.id);
    const [openId, setOpenId] = useState(null);
    const open = members.find(({ id }) => id === openId);

    return (
        <Column gap={space.small}>
            {members.map((member) => {
                const { id, name, email, role } = member;
                const isOther = id !== userId;
                return (
                    <Card
                        key={id}
                        style={{ paddingVertical: space.gap }}
                        onPress={isOther ? () => setOpenId(id) : undefined}
                    >
                        <ListRow
                            icon={ROLE_LOOKS[role].icon}
                            color={ROLE_LOOKS[role].color}
                            title={`${name ?? email}${isOther ? '' : ' (you)'}`}
                            note={[name && email, accessText(member, holdings)].filter(Boolean).join('\n')}
                            after={isOther && <Icon name="chevron-forward" color={colors.dim} />}
                        />
                    </Card>
                );
            })}
            {open && <MemberSheet account={account} member={open} onClose={() => setOpenId(null)} />}
        </Column>
    );
}
