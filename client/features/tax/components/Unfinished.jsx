import { router } from 'expo-router';
import { useState } from 'react';
import { formatPeriod, thingsToFinish, unratedPart } from '#rules/taxLogText.js';
import Column from '@/components/Column';
import Notice from '@/components/Notice';
import { space } from '@/constants/theme';
import { useMay } from '@/hooks/useMay';
import RateSheet from './RateSheet';

/** What keeps the log from being filed, each with the way to mend it. */
export default function Unfinished({ summary, linkTo }) {
    const [isSettingRate, setIsSettingRate] = useState(false);
    const [mayMark, mayManage] = [useMay('drive', summary), useMay('manage', summary)];
    const things = thingsToFinish(summary);
    const unrated = unratedPart(summary);
    if (summary.trips === 0) return <Notice text="There are no trips in this period." />;
    if (things.length === 0)
        return <Notice tone="good" text="Every trip is marked, and each business trip has a purpose and a rate." />;

    const going = (label, ...link) => [{ label, onPress: () => router.push(linkTo(...link)) }];
    const mends = {
        category: mayMark && going('Mark', '/marking'),
        purpose: mayMark && going('Add purposes', '/marking', { lacks: 'purpose' }),
        distance: summary.vehicleId && going('See trips', `/vehicles/${summary.vehicleId}/trips`, { vehicleId: null }),
        rate: mayManage && summary.accountId && [{ label: 'Set a rate', onPress: () => setIsSettingRate(true) }],
    };
    const rateDetail =
        unrated && `,\n${formatPeriod(unrated.firstDay, unrated.lastDay)}${mayManage ? '' : '. A manager can set one'}`;
    return (
        <Column gap={space.small}>
            {things.map(({ lacks, text }) => (
                <Notice
                    key={lacks}
                    tone="warning"
                    text={lacks === 'rate' ? text + rateDetail : text}
                    actions={mends[lacks] || []}
                />
            ))}
            {isSettingRate && unrated && (
                <RateSheet
                    accountId={summary.accountId}
                    year={unrated.firstDay.slice(0, 4)}
                    currency={summary.currency}
                    onClose={() => setIsSettingRate(false)}
                />
            )}
        </Column>
    );
}
