import Column from './Column';
import DateField from './DateField';
import Filters from './Filters';
import Grid from './Grid';

/** Shows a `usePeriod`: its named periods, and two dates for any other. */
export default function PeriodPicker({ period: { names, name, from, to, error, choose } }) {
    return (
        <Column>
            <Filters
                label="Period"
                options={[...names, 'Custom'].map((text) => [text, text])}
                value={name}
                onChange={(next) => choose({ period: next })}
            />
            {name === 'Custom' && (
                <Grid>
                    <DateField
                        isCompact
                        label="From"
                        value={from}
                        error={error?.from}
                        onChange={(date) => choose({ from: date })}
                    />
                    <DateField
                        isCompact
                        label="To"
                        value={to}
                        error={error?.to}
                        onChange={(date) => choose({ to: date })}
                    />
                </Grid>
            )}
        </Column>
    );
}
