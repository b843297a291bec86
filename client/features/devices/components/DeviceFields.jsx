import Choice from '@/components/Choice';
import Field from '@/components/Field';

const SOURCES = [
    [false, 'A tracker'],
    [true, 'Use a phone'],
];
const PHONE_HINT = 'A phone that rides along records trips and positions. You set it up after saving.';

export default function DeviceFields({ form: { field }, usesPhone, onChoose }) {
    return (
        <>
            <Choice
                label="Tracked by"
                options={SOURCES}
                hint={usesPhone && PHONE_HINT}
                value={usesPhone}
                onChange={onChoose}
            />
            {!usesPhone && (
                <>
                    <Field
                        label="Device serial"
                        icon="barcode-outline"
                        inputMode="numeric"
                        hint="The 12 digits on the device’s label"
                        {...field('deviceSerial')}
                    />
                    <Field
                        label="Activation code"
                        icon="key-outline"
                        autoCapitalize="characters"
                        {...field('activationCode')}
                    />
                </>
            )}
        </>
    );
}
