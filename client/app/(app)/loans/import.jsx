import ImportLoansScreen from '@/features/lending/components/ImportLoansScreen';
import LenderOnly from '@/features/lending/components/LenderOnly';

export default function Route() {
    return <LenderOnly screen={ImportLoansScreen} />;
}
