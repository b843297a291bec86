import assert from 'node:assert/strict';
import { test } from 'node:test';
import { readDriveFile } from './driveFile.js';

const FIX = { ts: Date.parse('2026-03-04T15:00:10Z'), lat: 40.125, lon: -75.5, speedKph: 36 };

const read = (name, text) =>
    readDriveFile(name, Buffer.from(text)).fixes.map(({ ts, lat, lon, speedKph }) => ({ ts, lat, lon, speedKph }));
const gpx = (point) => `<?xml version="1.0"?><gpx><trk><trkseg>${point}</trkseg></trk></gpx>`;
const TIME = '<time>2026-03-04T15:00:10Z</time>';

test('a CSV is read as loggers and spreadsheets write it', () => {
    for (const text of [
        'ts,lat,lon,speedKph\n2026-03-04T15:00:10Z,40.125,-75.5,36',
        '\uFEFFMy drive\r\nTime;Latitude;Longitude;Speed (kph)\r\n\r\n2026-03-04 15:00:10;40,125;−75,5;36,0\r\n',
        'lng\tlat\ttimestamp\tspeedKph\n-75.5\t40.125\t2026-03-04T09:00:10-06:00\t36',
        'ts,lat,lon,speedKph\n1772636410,40.125,-75.5,36',
        'ts,lat,lon,speedKph\n1772636410000,40.125,-75.5,36',
    ]) {
        assert.deepEqual(read('drive.csv', text), [FIX], text);
    }
});

test('a GPX gives its track points, with metres a second as km/h', () => {
    for (const speed of [
        '<speed>10</speed>',
        '<extensions><osmand:speed>10</osmand:speed></extensions>',
        '<extensions><ns3:TrackPointExtension><ns3:speed>10</ns3:speed></ns3:TrackPointExtension></extensions>',
    ]) {
        assert.deepEqual(
            read('Drive.GPX', gpx(`<trkpt lat="40.125" lon="-75.5">${TIME}${speed}</trkpt>`)),
            [FIX],
            speed,
        );
    }
});

test('saved routes and points without times are skipped and named, and the rest is read', () => {
    const untimed = '<trkpt lat="41" lon="-75"/>';
    const text = `<gpx><rte><rtept lat="1" lon="1"/></rte>
        <trk><name>To the coast</name><trkseg>${untimed}${untimed}</trkseg></trk>
        <trk><trkseg>${untimed}<trkpt lat="40" lon="-75">${TIME}<speed>-1</speed></trkpt></trkseg></trk></gpx>`;
    const { fixes, skipped } = readDriveFile('a.gpx', Buffer.from(text));
    assert.deepEqual(
        fixes.map(({ lat, speedKph }) => [lat, speedKph]),
        [[40, null]],
    );
    assert.deepEqual(skipped, [
        'Route 1 is a plan, not a recording',
        'The track “To the coast” has no times',
        'Track 2 has 1 point with no time',
    ]);
});

test('a time that names no zone is read in the one given', () => {
    const text = 'ts,lat,lon\n2026-03-04 09:00:10,40,-75';
    assert.equal(readDriveFile('a.csv', Buffer.from(text), { timeZone: 'America/Chicago' }).fixes[0].ts, FIX.ts);
});

test('a value that cannot be read is refused with its place, never guessed', () => {
    for (const [name, text, message] of [
        ['a.csv', 'ts,lat,lon\n03/04/2026 15:00,40,-75', /Line 2: the time/],
        ['a.csv', 'ts,lat,lon\n2026-03-04,40,-75', /Line 2: the time has no hours/],
        ['a.csv', 'ts,lat,lon\n2026-03-04T15:00Z,40N,-75', /Line 2: lat 40N is not a number/],
        ['a.csv', 'ts,lat,lon\n', /no points/],
        ['a.gpx', gpx(`<trkpt lat="40,1" lon="-75">${TIME}</trkpt>`), /Track point 1: lat/],
        ['a.gpx', gpx(`<trkpt lat="40" lon="">${TIME}</trkpt>`), /Track point 1: lon/],
        ['a.gpx', gpx('<trkpt lat="40" lon="-75"/>'), /no points with times. Track 1 has no times/],
        ['a.gpx', '<gpx><trk></gpx>', /Line 1/],
        ['a.gpx', '', /empty/],
    ]) {
        assert.throws(() => read(name, text), { message }, text);
    }
});
