import Label from '@/components/Label';
import { useCanMail } from '../hooks/useCanMail';

export default function DeliveryNote() {
    const otherwise = useCanMail() ? 'the alert goes by e-mail' : 'you are not told, since e-mail is off';
    return (
        <Label kind="caption" dim>
            {`Every alert is in your inbox. Push reaches only an open app; when none is open, ${otherwise}.`}
        </Label>
    );
}
