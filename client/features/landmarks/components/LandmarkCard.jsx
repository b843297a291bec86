import { memo } from 'react';
import { formatAddress } from '#rules/units.js';
import Card from '@/components/Card';
import Column from '@/components/Column';
import Label from '@/components/Label';
import ListRow from '@/components/ListRow';
import Row from '@/components/Row';
import { useUnits } from '@/services/session';
import { arrival, visitDay } from '../utils/visitText';
import Stay from './Stay';

function LandmarkCard({ landmark, now, onPress }) {
    const { name, place, lastVisit } = landmark;
    return (
        <Card role="link" onPress={() => onPress(landmark)}>
            <ListRow icon="flag" title={name} note={formatAddress(place, useUnits())} />
            <Row>
                <Column grow>
                    <Label kind="caption" dim lines={2}>
                        {lastVisit
                            ? `${lastVisit.nickname} · ${visitDay(lastVisit, now)}, ${arrival(lastVisit)}`
                            : 'No visits yet'}
                    </Label>
                </Column>
                {lastVisit && <Stay visit={lastVisit} now={now} />}
            </Row>
        </Card>
    );
}

export default memo(LandmarkCard);
