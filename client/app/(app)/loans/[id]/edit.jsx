import LenderOnly from '@/features/lending/components/LenderOnly';
import { later } from '@/features/shell/services/later';

const Screen = later('EditLoanScreen');

export default function Route() {
    return <LenderOnly screen={Screen} />;
}
