import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { formatAge } from '#rules/time.js';
import Button from '@/components/Button';
import Card from '@/components/Card';
import Icon from '@/components/Icon';
import Label from '@/components/Label';
import BaseMap from '@/components/map/BaseMap';
import { boundsOfCircles } from '@/components/map/circles';
import { MapPin } from '@/components/map/drawing';
import { hasStreetsAt, useTiles } from '@/components/map/tiles';
import { colors, mapDisc, shadows, size, space } from '@/constants/theme';
import { useLayout } from '@/hooks/useLayout';
import { useNow } from '@/hooks/useNow';
import { formatMoment } from '@/utils/dates';
import { NO_FIX } from '@/utils/vehicleText';

// Without streets, it takes the towns around to tell where a pin is.
const SHOWN_AROUND_M = { streets: 800, towns: 6000 };

export default function SharedMap({ nickname, lat, lon, heading, fixAt, expiresAt, isCutOff }) {
    const [now, tiles, { insets }] = [useNow(), useTiles(), useLayout()];
    const [isFollowing, setIsFollowing] = useState(true);
    const place = lat == null ? null : { lat, lon };
    const radiusM = SHOWN_AROUND_M[place && hasStreetsAt(tiles, place) ? 'streets' : 'towns'];
    const follow = place && !isFollowing && (
        <Button
            iconOnly
            kind="floating"
            icon="locate"
            title="Follow the vehicle"
            onPress={() => setIsFollowing(true)}
        />
    );

    return (
        <>
            <BaseMap
                key={place && radiusM}
                label={`Map of ${nickname}`}
                style={styles.map}
                initialBounds={place ? boundsOfCircles([{ ...place, radiusM }]) : undefined}
                follow={isFollowing ? place : null}
                tools={follow}
                onDrag={() => setIsFollowing(false)}
            >
                {place && (
                    <MapPin {...place} glides label={nickname} look={String(heading)}>
                        <View style={[styles.pin, { transform: [{ rotate: `${heading ?? 0}deg` }] }]}>
                            <Icon name={heading == null ? 'car' : 'arrow-up'} size={20} />
                        </View>
                    </MapPin>
                )}
            </BaseMap>
            <Card style={[styles.card, { top: insets.top + space.gap }]}>
                <Label kind="title" lines={2}>
                    {nickname}
                </Label>
                <Label>{place ? `Position updated ${formatAge(now - fixAt)}` : NO_FIX}</Label>
                <Label kind="caption" dim={!isCutOff} color={isCutOff && colors.warning}>
                    {isCutOff ? 'No connection. Trying again…' : `Shared until ${formatMoment(expiresAt)}`}
                </Label>
            </Card>
        </>
    );
}

const styles = StyleSheet.create({
    map: { flex: 1 },
    pin: { ...mapDisc, width: 40, height: 40, backgroundColor: colors.accent },
    card: {
        position: 'absolute',
        left: space.gap,
        right: space.gap,
        maxWidth: size.panel,
        gap: space.tight,
        backgroundColor: colors.raised,
        boxShadow: shadows.floating,
    },
});
