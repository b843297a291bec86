import { useState } from 'react';
import { FlatList } from 'react-native';
import { space } from '@/constants/theme';
import Button from './Button';
import Chip from './Chip';
import Column from './Column';
import Field from './Field';
import ListRow from './ListRow';
import Row from './Row';
import Sheet from './Sheet';

const MOST_SUGGESTIONS = 4;
const plain = (text) => text.toLowerCase().replaceAll('_', ' ').trim();

/** Free text, with suggestions as it is typed and the whole list of `options` a tap away. */
export default function PickerField({ options = [], ...field }) {
    const [isOpen, setIsOpen] = useState(false);
    const { label, value, onChange } = field;
    const suggestions =
        value && !options.includes(value)
            ? options.filter((option) => plain(option).includes(plain(value))).slice(0, MOST_SUGGESTIONS)
            : [];
    const opener = options.length > 0 && (
        <Button iconOnly kind="link" icon="chevron-down" title="Show the list" onPress={() => setIsOpen(true)} />
    );

    function choose(option) {
        onChange(option);
        setIsOpen(false);
    }

    return (
        <Column gap={0}>
            <Field {...field} after={opener} />
            <Row wrap gap={space.small}>
                {suggestions.map((option) => (
                    <Chip key={option} text={option} onPress={() => choose(option)} />
                ))}
            </Row>
            {isOpen && (
                <Sheet title={label} scrolls={false} onClose={() => setIsOpen(false)}>
                    <FlatList
                        data={options}
                        keyboardShouldPersistTaps="handled"
                        initialNumToRender={20}
                        renderItem={({ item }) => (
                            <ListRow title={item} isOn={item === value} onPress={() => choose(item)} />
                        )}
                    />
                </Sheet>
            )}
        </Column>
    );
}
