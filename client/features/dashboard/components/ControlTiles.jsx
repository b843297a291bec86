import { useState } from 'react';
import { View } from 'react-native';
import { SlideToConfirm } from '@/components/gestures';
import Grid from '@/components/Grid';
import Label from '@/components/Label';
import Sheet from '@/components/Sheet';
import Tile from '@/components/Tile';
import { useClearOfToasts } from '@/hooks/useClearOfToasts';
import { useIsOffline } from '@/services/connection';
import { controlKey, sendControl, useControls } from '../services/controls';
import { COMMAND_LOOKS } from '../utils/commandLooks';
import ProblemToast from './ProblemToast';

export default function ControlTiles({ vehicle, types }) {
    const busy = useControls((state) => state.busy);
    const problems = useControls((state) => state.problems[vehicle.id]) ?? {};
    const isOffline = useIsOffline();
    const area = useClearOfToasts();
    const [asking, setAsking] = useState(null);
    const question = COMMAND_LOOKS[asking];

    function send(type) {
        setAsking(null);
        sendControl(vehicle, type);
    }

    function tile(type) {
        const { asks, ...look } = COMMAND_LOOKS[type];
        const isBusy = Boolean(busy[controlKey(vehicle.id, type)]);
        return (
            <Tile
                key={type}
                guarded
                {...look}
                failure={problems[type]?.word}
                isBusy={isBusy}
                disabled={isOffline}
                onPress={() => (asks && !isBusy ? setAsking(type) : send(type))}
            />
        );
    }

    return (
        <View ref={area} collapsable={false}>
            <Grid>{types.map(tile)}</Grid>
            {types.map(
                (type) =>
                    problems[type] && (
                        <ProblemToast key={type} vehicleId={vehicle.id} type={type} problem={problems[type]} />
                    ),
            )}
            {question && (
                <Sheet title={`${question.title}: ${vehicle.nickname}`} onClose={() => setAsking(null)}>
                    <Label dim>{question.asks.warning}</Label>
                    <SlideToConfirm action={question.asks.action} icon={question.icon} onConfirm={() => send(asking)} />
                </Sheet>
            )}
        </View>
    );
}
