import Column from './Column';
import Label from './Label';

/** A title over an optional note, filling the middle of a row. */
export default function Titled({ title, note, noteColor, kind = 'control', lines }) {
    return (
        <Column grow gap={0}>
            <Label kind={kind} lines={lines}>
                {title}
            </Label>
            {note ? (
                <Label kind="caption" dim color={noteColor}>
                    {note}
                </Label>
            ) : null}
        </Column>
    );
}
