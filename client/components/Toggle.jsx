import { Platform, Switch } from 'react-native';
import { colors, size } from '@/constants/theme';
import Row from './Row';
import Titled from './Titled';

const thumb = Platform.OS === 'web' ? { activeThumbColor: colors.text } : {};

export default function Toggle({ label, hint, value, onChange }) {
    return (
        <Row style={{ minHeight: size.touch }}>
            <Titled kind="strong" title={label} note={hint} />
            <Switch
                aria-label={label}
                value={value}
                onValueChange={onChange}
                trackColor={{ true: colors.accent, false: colors.muted }}
                thumbColor={colors.text}
                {...thumb}
            />
        </Row>
    );
}
