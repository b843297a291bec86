import { format } from 'date-fns/format';
import { parseISO } from 'date-fns/parseISO';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg, { Rect } from 'react-native-svg';
import { unmarkedKmOf } from '#rules/marking.js';
import { formatDistance } from '#rules/units.js';
import { CATEGORY_LOOKS } from '@/constants/categories';
import { colors, space } from '@/constants/theme';
import { useWidth } from '@/hooks/useWidth';
import { useUnits } from '@/services/session';
import Column from '../Column';
import Label from '../Label';
import Pill from '../Pill';
import Row from '../Row';

const HEIGHT = 130;
const PARTS = [
    ...Object.entries(CATEGORY_LOOKS).map(([category, { name, color }]) => [
        name,
        color,
        (row) => row[`${category}Km`],
    ]),
    ['Unmarked', colors.muted, unmarkedKmOf],
];

const WHOLE = [['Distance', colors.accentText, (row) => row.distanceKm]];

const nameOf = ({ period }) => format(parseISO(period), period.length > 7 ? 'd MMM' : 'MMM yyyy');

/** A bar for each day or month of `/reports/mileage/chart`. The one pointed at, or else the tallest, gives its figure. */
export default function DistanceChart({ rows }) {
    const units = useUnits();
    const [width, onLayout] = useWidth();
    const [pointed, setPointed] = useState(null);
    const tallest = rows.reduce((best, row) => (row.distanceKm > best.distanceKm ? row : best));
    const shown = rows[pointed] ?? tallest;
    const parts = rows.some((row) => row.businessKm + row.personalKm + row.commuteKm > 0) ? PARTS : WHOLE;
    const slot = width / rows.length;
    const barWidth = Math.min(44, slot * 0.72);
    const heightOf = (km) => Math.max(0, (km / tallest.distanceKm) * HEIGHT);
    const point = ({ nativeEvent }) => setPointed(Math.floor(nativeEvent.offsetX / slot));
    const describe = (row) => `${nameOf(row)}: ${formatDistance(row.distanceKm, units)}`;

    function bars(row, index) {
        const place = { x: slot * index + (slot - barWidth) / 2, width: barWidth, opacity: row === shown ? 1 : 0.7 };
        let top = HEIGHT;
        return [
            <Rect key={row.period} {...place} y={HEIGHT - 1} height={1} fill={colors.fillStrong} />,
            ...parts.map(([name, color, kmOf]) => (
                <Rect
                    key={row.period + name}
                    {...place}
                    y={(top -= heightOf(kmOf(row)))}
                    height={heightOf(kmOf(row))}
                    rx={2}
                    fill={color}
                />
            )),
        ];
    }

    if (tallest.distanceKm === 0) return <Label dim>Nothing was driven in this time.</Label>;
    return (
        <Column gap={space.small}>
            <Label kind="control">{`${describe(shown)}${rows[pointed] ? '' : ', the most'}`}</Label>
            <View
                accessible
                role="img"
                aria-label={`Distance. ${rows.map(describe).join(', ')}`}
                style={styles.plot}
                onLayout={onLayout}
                onPointerMove={point}
                onPointerDown={point}
            >
                <Svg width={width} height={HEIGHT}>
                    {rows.flatMap(bars)}
                </Svg>
            </View>
            <Row spread>
                {[rows[0], rows.at(-1)].map((row, end) => (
                    <Label key={end} kind="caption" dim>
                        {nameOf(row)}
                    </Label>
                ))}
            </Row>
            {parts === PARTS && (
                <Row wrap gap={6}>
                    {PARTS.map(([name, color]) => (
                        <Pill key={name} icon="ellipse" color={color} text={name} />
                    ))}
                </Row>
            )}
        </Column>
    );
}

const styles = StyleSheet.create({
    plot: { height: HEIGHT, pointerEvents: 'box-only' },
});
