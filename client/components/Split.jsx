import { StyleSheet } from 'react-native';
import { space } from '@/constants/theme';
import { useLayout } from '@/hooks/useLayout';
import Column from './Column';

/** Two columns side by side where there is room, and one above the other where there is not. */
export default function Split({ first, second }) {
    const { isWide } = useLayout();
    return (
        <Column gap={space.gutter} style={isWide && styles.sideBySide}>
            <Column gap={space.gutter} grow={isWide}>
                {first}
            </Column>
            <Column gap={space.gutter} grow={isWide}>
                {second}
            </Column>
        </Column>
    );
}

const styles = StyleSheet.create({
    sideBySide: { flexDirection: 'row', alignItems: 'flex-start' },
});
