import Button from '@/components/Button';
import { useMay } from '@/hooks/useMay';

export default function MarkDoneButton({ item: { name, vehicle }, onPress }) {
    const title = `Mark done: ${name}, ${vehicle.nickname}`;
    return (
        useMay('drive', vehicle) && (
            <Button iconOnly kind="link" icon="checkmark-circle-outline" title={title} onPress={onPress} />
        )
    );
}
