import { colors } from '@/constants/theme';
import ListRow from '../ListRow';

function lookOf(row, noteOf) {
    if (row.fields) return { icon: 'close', color: colors.dangerText, note: Object.values(row.fields).join('\n') };
    if (row.skipped) return { icon: 'remove', color: colors.muted, note: `Skipped: ${row.skipped}` };
    return { icon: 'checkmark', color: colors.good, note: noteOf(row) };
}

export default function ImportRow({ row, nameOf, noteOf }) {
    const title = [row.line && `Line ${row.line}`, nameOf(row)].filter(Boolean).join(': ');
    return <ListRow title={title} {...lookOf(row, noteOf)} />;
}
