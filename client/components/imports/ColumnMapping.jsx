import { useState } from 'react';
import { colors, space } from '@/constants/theme';
import Button from '../Button';
import Card from '../Card';
import Icon from '../Icon';
import Label from '../Label';
import ListRow from '../ListRow';
import OptionSheet from '../OptionSheet';
import Row from '../Row';
import Titled from '../Titled';

/** Which of a file's columns became what. `onChange` gets the name chosen for each. */
export default function ColumnMapping({ sheet, columns, choices, isWanting, onChange }) {
    const [isExpanded, setIsExpanded] = useState(false);
    const [edited, setEdited] = useState(null);
    const shown = columns
        .map((column, index) => ({ ...column, index, title: column.heading || `Column ${index + 1}` }))
        .filter(({ heading, sample }) => heading || sample);
    const ignored = shown.filter(({ name }) => !name);
    const labelOf = (name) => choices.find((choice) => choice.name === name)?.label;

    /** A meaning belongs to one column, so the one that had it before loses it. */
    function assign(chosen) {
        setIsExpanded(true);
        onChange(columns.map(({ name }, index) => (index === edited.index ? chosen : name === chosen ? null : name)));
    }

    return (
        <Card style={{ gap: space.tight }}>
            <Row>
                <Titled
                    kind="strong"
                    title={`${shown.length - ignored.length} of ${shown.length} columns read`}
                    note={sheet && `From the sheet “${sheet}”`}
                />
                {!isWanting && (
                    <Button
                        kind="link"
                        title={isExpanded ? 'Hide' : 'Change'}
                        label={isExpanded ? 'Hide columns' : 'Change columns'}
                        onPress={() => setIsExpanded(!isExpanded)}
                    />
                )}
            </Row>
            {ignored.length > 0 && (
                <Label kind="caption" color={colors.warning}>
                    Ignored: {ignored.map(({ title }) => title).join(', ')}
                </Label>
            )}
            {(isExpanded || isWanting) &&
                shown.map((column) => (
                    <ListRow
                        key={column.index}
                        title={column.title}
                        note={column.sample}
                        onPress={() => setEdited(column)}
                        after={
                            <>
                                <Label kind="control" color={column.name ? colors.accentText : colors.warning}>
                                    {labelOf(column.name) ?? 'Ignored'}
                                </Label>
                                <Icon name="chevron-down" size={16} color={colors.dim} />
                            </>
                        }
                    />
                ))}
            {edited && (
                <OptionSheet
                    title={`Read “${edited.title}” as`}
                    options={[[null, 'Ignore this column'], ...choices.map(({ name, label }) => [name, label])]}
                    value={edited.name}
                    onChange={assign}
                    onClose={() => setEdited(null)}
                />
            )}
        </Card>
    );
}
