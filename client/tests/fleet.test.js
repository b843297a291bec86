import { act, renderHook } from '@testing-library/react-native';
import { useStatus } from '@/hooks/useVehicle';
import { applyStatuses, putVehicle, statusOf } from '@/services/fleet';

test('one vehicle’s report redraws that vehicle alone', () => {
    const draws = { a: 0, b: 0 };
    for (const id of ['a', 'b']) renderHook(() => [useStatus(id), (draws[id] += 1)]);
    act(() => applyStatuses([{ vehicleId: 'a', lat: 40, lon: -75 }]));
    expect(draws).toEqual({ a: 2, b: 1 });
});

test('a vehicle’s record that arrives late does not undo what the stream has said since', () => {
    applyStatuses([{ vehicleId: 'c', locked: false }]);
    putVehicle({ id: 'c', nickname: 'Van', status: { locked: true, voltage: 12.5 } });
    expect(statusOf('c')).toMatchObject({ locked: false, voltage: 12.5 });
});
