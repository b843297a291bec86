import { useState } from 'react';
import { TextInput } from 'react-native';
import { colors } from '@/constants/theme';
import { deviceLocale } from '@/utils/dates';
import FieldFrame from './FieldFrame';
import InputBox, { inputText } from './InputBox';
import Label from './Label';

/** Where a comma marks decimals, an iPhone's keypad has no point, so a comma that was just typed becomes one. */
const withDecimalPoint = (typed) =>
    typed.endsWith(',') && (1.5).toLocaleString(deviceLocale()).includes(',') ? `${typed.slice(0, -1)}.` : typed;

export default function Field({
    label,
    hideLabel,
    icon,
    unit,
    error,
    hint,
    isCompact,
    value,
    onChange,
    onSubmit,
    after,
    ...props
}) {
    const [isFocused, setIsFocused] = useState(false);
    return (
        <FieldFrame label={hideLabel ? null : label} error={error} hint={hint}>
            <InputBox icon={icon} isFocused={isFocused} hasError={Boolean(error)} isCompact={isCompact}>
                <TextInput
                    aria-label={label}
                    aria-invalid={Boolean(error)}
                    value={value}
                    onChangeText={(text) => onChange(props.inputMode === 'decimal' ? withDecimalPoint(text) : text)}
                    onSubmitEditing={() => onSubmit?.()}
                    onFocus={() => setIsFocused(true)}
                    onBlur={() => setIsFocused(false)}
                    autoCorrect={false}
                    autoComplete="off"
                    keyboardAppearance="dark"
                    placeholderTextColor={colors.dim}
                    style={inputText}
                    {...props}
                />
                {unit ? <Label dim>{unit}</Label> : null}
                {after}
            </InputBox>
        </FieldFrame>
    );
}
