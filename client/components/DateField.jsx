import DateTimePicker, { DateTimePickerAndroid } from '@react-native-community/datetimepicker';
import { format } from 'date-fns/format';
import { isValid } from 'date-fns/isValid';
import { parseISO } from 'date-fns/parseISO';
import { Platform } from 'react-native';
import { formatClock, formatDate } from '@/utils/dates';
import FieldFrame from './FieldFrame';
import InputBox from './InputBox';
import Label from './Label';
import Touchable from './Touchable';

const PATTERNS = { date: 'yyyy-MM-dd', time: 'HH:mm' };
// A day on which no clocks change, so that every time exists on it.
const PLAIN_DAY = '2026-01-15';

/** The platform's own picker, for a date as "2026-01-31" or, with `mode="time"`, a time as "22:00". */
export default function DateField({ label, hideLabel, mode = 'date', value, onChange, error, hint, isCompact }) {
    const chosen = parseISO(mode === 'date' ? `${value}T12:00` : `${PLAIN_DAY}T${value}`);
    const isSet = Boolean(value) && isValid(chosen);
    const pick = (event, date) => onChange(format(date, PATTERNS[mode]));
    const box = { hasError: Boolean(error), isCompact };

    // iOS draws its picker in place, which needs a value. Android's component would reset its dialog at each redraw.
    function open() {
        if (Platform.OS === 'ios') pick(null, new Date());
        else DateTimePickerAndroid.open({ mode, value: isSet ? chosen : new Date(), onValueChange: pick });
    }

    const written = () => (mode === 'date' ? formatDate(value) : formatClock(chosen));
    const text = isSet ? written() : 'Choose';
    return (
        <FieldFrame label={hideLabel ? null : label} error={error} hint={hint}>
            {Platform.OS === 'ios' && isSet ? (
                <InputBox {...box}>
                    <DateTimePicker
                        accessibilityLabel={label}
                        mode={mode}
                        themeVariant="dark"
                        value={chosen}
                        onValueChange={pick}
                    />
                </InputBox>
            ) : (
                <Touchable label={label} accessibilityValue={{ text }} onPress={open}>
                    <InputBox {...box}>
                        <Label dim={!isSet}>{text}</Label>
                    </InputBox>
                </Touchable>
            )}
        </FieldFrame>
    );
}
