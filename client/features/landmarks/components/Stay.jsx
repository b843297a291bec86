import Label from '@/components/Label';
import { colors } from '@/constants/theme';
import { isStillThere, stay } from '../utils/visitText';

export default function Stay({ visit, now }) {
    if (!isStillThere(visit)) return <Label kind="control">{stay(visit, now)}</Label>;
    return <Label kind="control" color={colors.good}>{`${stay(visit, now)} so far`}</Label>;
}
