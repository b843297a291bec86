import { colors } from '@/constants/theme';
import Column from './Column';
import Icon from './Icon';
import ListRow from './ListRow';
import Sheet from './Sheet';

/** Picks one of `options`, each `[value, title, note]`, and closes. */
export default function OptionSheet({ title, options, value, onChange, onClose }) {
    function choose(option) {
        onClose();
        onChange(option);
    }
    return (
        <Sheet title={title} onClose={onClose}>
            <Column gap={0}>
                {options.map(([option, text, note]) => (
                    <ListRow
                        key={String(option)}
                        title={text}
                        note={note}
                        isOn={option === value}
                        after={option === value && <Icon name="checkmark" color={colors.accentText} />}
                        onPress={() => choose(option)}
                    />
                ))}
            </Column>
        </Sheet>
    );
}
