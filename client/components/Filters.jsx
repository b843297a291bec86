import { space } from '@/constants/theme';
import Chip from './Chip';
import Strip from './Strip';

/** Chips that narrow a list to one of `options`, each `[value, text]`. */
export default function Filters({ label, options, value, onChange }) {
    return (
        <Strip label={label} gap={space.small}>
            {options.map(([option, text]) => (
                <Chip key={String(option)} text={text} isOn={value === option} onPress={() => onChange(option)} />
            ))}
        </Strip>
    );
}
