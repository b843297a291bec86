import Chip from '@/components/Chip';
import Row from '@/components/Row';
import { space } from '@/constants/theme';

const LONGEST = 32;
const shortened = (text) => (text.length > LONGEST ? `${[...text].slice(0, LONGEST - 1).join('')}…` : text);

export default function PurposeChips({ purposes, value, isNumbered, onChoose }) {
    return (
        <Row wrap gap={space.small} rowGap={0} role="group" aria-label="Recent purposes">
            {purposes.map((purpose, index) => (
                <Chip
                    key={purpose}
                    label={purpose}
                    text={`${isNumbered ? `${index + 1}  ` : ''}${shortened(purpose)}`}
                    isOn={purpose === value ? true : undefined}
                    onPress={() => onChoose(purpose)}
                />
            ))}
        </Row>
    );
}
