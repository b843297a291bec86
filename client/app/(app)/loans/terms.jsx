import LenderOnly from '@/features/lending/components/LenderOnly';
import { later } from '@/features/shell/services/later';

const Screen = later('TermsScreen');

export default function Route() {
    return <LenderOnly screen={Screen} />;
}
