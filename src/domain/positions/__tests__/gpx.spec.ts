import { finish } from '../../work';
import { readGpx } from '../gpx';

const gpx = (body) =>
  `<?xml version="1.0" encoding="UTF-8"?>\n<gpx version="1.1" xmlns="http://www.topografix.com/GPX/1/1">${body}</gpx>`;
const waypoint = (inside) => `<wpt lat="-30.5" lon="121.25">${inside}</wpt>`;
const read = (text) => finish(readGpx(text));
const names = (text) => read(text).map(([name]) => name);

test('reads a receiver’s waypoint, and neither its track nor the names in its extensions', () => {
  const text = gpx(`
    <metadata><name>Day 1</name></metadata>
    <wpt lon='121.25'
         lat='-30.5'>
      <ele>402.1</ele><name>007</name><cmt>S-12</cmt><sym>Flag, Blue</sym>
      <extensions><gpxx:WaypointExtension><gpxx:name>no</gpxx:name></gpxx:WaypointExtension></extensions>
    </wpt>
    <trk><name>Track</name><trkseg><trkpt lat="1" lon="2"/></trkseg></trk>`);
  expect(read(text)).toEqual([['007', 'S-12', '', '-30.5', '121.25']]);
});

test.each([
  ['1E5', '1E5'],
  ['true', 'true'],
  ['A&amp;B &lt;1&gt;', 'A&B <1>'],
  ['Cr&#234;te &#xE9;', 'Crête é'],
  ['&amp;lt;', '&lt;'],
  ['<![CDATA[A&amp;B </wpt> <1>]]>', 'A&amp;B </wpt> <1>'],
  ['\n  S 12\n', 'S 12'],
])('the name %s stays text', (written, name) => {
  expect(names(gpx(waypoint(`<name>${written}</name>`)))).toEqual([name]);
});

test('reads prefixed elements and nameless waypoints, and skips comments', () => {
  const text = `<g:gpx xmlns:g="http://www.topografix.com/GPX/1/1">
    <!-- ${waypoint('<name>old</name>')} -->
    <g:wpt lat="1" lon="2"/><g:wpt lat="3" lon="4"><g:name>B</g:name></g:wpt></g:gpx>`;
  expect(read(text)).toEqual([
    ['', '', '', '1', '2'],
    ['B', '', '', '3', '4'],
  ]);
});

test('keeps every waypoint of a long file, in order', () => {
  const ids = Array.from({ length: 2_345 }, (_, index) => `A&${index}`);
  const body = ids.map((id) => waypoint(`<name>${id.replace('&', '&amp;')}</name>`)).join('\r\n');
  expect(names(gpx(body))).toEqual(ids);
});

test.each([
  ['trackOnly', gpx('<trk><trkseg><trkpt lat="1" lon="2"/></trkseg></trk>')],
  ['noWaypoints', gpx('')],
  ['notGpx', '<?xml version="1.0"?><kml><Placemark/></kml>'],
  ['damagedGpx', gpx(waypoint('<name>A</name>').repeat(2)).slice(0, -20)],
  ['damagedGpx', gpx('<wpt lat="1" lon="2"><name>A</name>' + waypoint('<name>B</name>'))],
])('refuses with %s', (reason, text) => {
  expect(() => read(text)).toThrow(`positions: ${reason}`);
});
