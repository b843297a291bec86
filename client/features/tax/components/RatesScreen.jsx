import { useState } from 'react';
import { formatRate, rateOn } from '#rules/mileageRates.js';
import { formatPeriod } from '#rules/taxLogText.js';
import { toDateString } from '#rules/time.js';
import Button from '@/components/Button';
import Card from '@/components/Card';
import Label from '@/components/Label';
import ListRow from '@/components/ListRow';
import Loaded from '@/components/Loaded';
import Notice from '@/components/Notice';
import Screen from '@/components/Screen';
import Section from '@/components/Section';
import { size } from '@/constants/theme';
import { useMay } from '@/hooks/useMay';
import { useNow } from '@/hooks/useNow';
import { useResource } from '@/hooks/useResource';
import FigureList from './FigureList';
import RateSheet from './RateSheet';

export default function RatesScreen() {
    const mayManage = useMay('manage');
    const today = toDateString(useNow(60000));
    const query = useResource('/mileage-rates');
    // The id of the rate in the sheet, or "new".
    const [edited, setEdited] = useState(null);

    const ownRow = (rate) => (
        <ListRow
            key={rate.id}
            title={formatRate(rate)}
            note={formatPeriod(rate.from, rate.to)}
            after={
                mayManage && (
                    <Button
                        iconOnly
                        icon="pencil"
                        title={`Edit ${formatRate(rate)}`}
                        onPress={() => setEdited(rate.id)}
                    />
                )
            }
        />
    );

    function lists(rates) {
        const own = rates.filter((rate) => !rate.isStandard);
        const standard = rates.filter((rate) => rate.isStandard);
        return (
            <>
                {!rateOn({ rates }, today) && (
                    <Notice
                        tone="warning"
                        text="No rate covers today, so today’s business trips have no deduction yet."
                    />
                )}
                <Section title="Your rates">
                    {own.length ? (
                        <Card>{own.map(ownRow)}</Card>
                    ) : (
                        <Label dim>None yet. Add one for a new year, an employer’s rate, or another country’s.</Label>
                    )}
                </Section>
                {standard.length > 0 && (
                    <Section title="US standard rates, on other dates">
                        <Card>
                            <FigureList
                                rows={standard.map((rate) => ({
                                    label: formatPeriod(rate.from, rate.to),
                                    value: formatRate(rate),
                                }))}
                            />
                        </Card>
                        <Label kind="caption" dim>
                            Check them against the IRS’s notices before you file.
                        </Label>
                    </Section>
                )}
                {edited && (
                    <RateSheet
                        rate={own.find(({ id }) => id === edited)}
                        year={today.slice(0, 4)}
                        currency={rates[0].currency}
                        onClose={() => setEdited(null)}
                    />
                )}
            </>
        );
    }

    return (
        <Screen
            title="Mileage rates"
            parent="/tax"
            width={size.form}
            actions={
                mayManage && (
                    <Button kind="primary" icon="add" title="Add" label="Add a rate" onPress={() => setEdited('new')} />
                )
            }
        >
            <Loaded query={query}>{lists}</Loaded>
        </Screen>
    );
}
