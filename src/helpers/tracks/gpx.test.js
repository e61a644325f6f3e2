import { XMLParser } from 'fast-xml-parser';
import { createGpxFile } from './gpx';

const STARTED_AT = Date.UTC(2027, 2, 15, 11, 0);
const POINT = { lat: 39.42814, lon: -0.41765, alt: 52.25, t: STARTED_AT };

const parser = new XMLParser({ ignoreAttributes: false, attributeNamePrefix: '', htmlEntities: true, parseTagValue: false });

const parseTrack = (name, points = [POINT]) => parser.parse(createGpxFile({ name, startedAt: STARTED_AT }, points).text, true).gpx.trk;

test('writes the position, elevation and UTC time of a point', () => {
  expect(parseTrack('Mirador').trkseg.trkpt).toEqual({
    lat: '39.4281400',
    lon: '-0.4176500',
    ele: '52.3',
    time: '2027-03-15T11:00:00.000Z',
  });
});

test('omits an unknown elevation', () => {
  expect(parseTrack('Mirador', [{ ...POINT, alt: null }]).trkseg.trkpt).not.toHaveProperty('ele');
});

test('writes a longitude beside the prime meridian without an exponent', () => {
  expect(parseTrack('Mirador', [{ ...POINT, lon: 2e-7 }]).trkseg.trkpt.lon).toBe('0.0000002');
});

test.each(['</name><wpt lat="0"/>', "Ida & vuelta d'Íñigo 🥾", ']]> &amp; <!--'])('escapes the name %p', (name) => {
  expect(parseTrack(name).name).toBe(name);
});

test('removes characters that XML cannot represent', () => {
  expect(parseTrack('Mira\u0001dor\uD83E\uFFFF').name).toBe('Mirador');
});

test('names the file by its local start time', () => {
  expect(createGpxFile({ name: '../a/b', startedAt: STARTED_AT }, []).filename).toBe('amparo-2027-03-15-1200.gpx');
});
