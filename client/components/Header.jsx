import { space } from '@/constants/theme';
import { goBack } from '@/utils/navigation';
import Button from './Button';
import Column from './Column';
import Label from './Label';
import Row from './Row';

const LONG_TITLE = 24;

/** A tab has a small line over a large title. A screen with a `parent` has a way back, and the small line beneath. */
export default function Header({ title, note, parent, actions }) {
    return (
        <Row>
            {parent && <Button iconOnly icon="chevron-back" title="Back" onPress={() => goBack(parent)} />}
            <Column grow gap={0}>
                {note && !parent ? (
                    <Label kind="strong" dim lines={1}>
                        {note}
                    </Label>
                ) : null}
                <Label
                    kind={parent ? (title?.length > LONG_TITLE ? 'heading' : 'title') : 'hero'}
                    lines={3}
                    aria-level={1}
                >
                    {title}
                </Label>
                {note && parent ? (
                    <Label kind="caption" dim lines={3}>
                        {note}
                    </Label>
                ) : null}
            </Column>
            <Row gap={space.small}>{actions}</Row>
        </Row>
    );
}
