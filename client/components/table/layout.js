import { size, space } from '@/constants/theme';

export const cellStyle = ({ width, flex = 1, align }) => ({
    ...(width ? { width } : { flex, minWidth: 0 }),
    paddingHorizontal: space.small,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: align === 'right' ? 'flex-end' : 'flex-start',
    gap: space.tight,
});

export const lineStyle = { minHeight: size.touch, flexDirection: 'row', paddingHorizontal: space.tight };
