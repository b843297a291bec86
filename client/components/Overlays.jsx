import { useEffect, useId } from 'react';
import { useOverlays } from '@/services/overlays';
import Dialog from './Dialog';
import Toasts from './Toasts';

/** Shows the toasts and the open question, if this is the topmost place that can. */
export default function Overlays({ atTop }) {
    const host = useId();
    const { toasts, question, hosts } = useOverlays();
    useEffect(() => {
        useOverlays.setState((state) => ({ hosts: [...state.hosts, host] }));
        return () => useOverlays.setState((state) => ({ hosts: state.hosts.filter((other) => other !== host) }));
    }, [host]);

    if (hosts.at(-1) !== host) return null;
    return (
        <>
            {toasts.length > 0 && <Toasts atTop={atTop} />}
            {question && <Dialog {...question} />}
        </>
    );
}
