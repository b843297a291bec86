import { useWindowDimensions } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { size, space } from '@/constants/theme';

export function useLayout() {
    const { width, height } = useWindowDimensions();
    const insets = useSafeAreaInsets();
    const isWide = width >= size.wideFrom;
    const capsuleBottom = Math.max(insets.bottom, space.gutter);
    return {
        isWide,
        isNarrow: width < size.narrowBelow,
        height,
        insets,
        capsuleBottom,
        // What a tab's content leaves free for the floating capsule.
        barSpace: isWide ? insets.bottom : capsuleBottom + size.bar,
        cardColumns: Math.min(
            4,
            Math.max(1, Math.floor((Math.min(width - (isWide ? size.bar : 0), size.page) - space.gutter) / 330)),
        ),
    };
}
