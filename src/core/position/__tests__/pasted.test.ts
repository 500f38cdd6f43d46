import fc from 'fast-check';
import { formatDms } from '../coordinates';
import { parseCoordinates } from '../parseCoordinates';

const MAPS = 'https://www.google.com/maps';

test.each([
  'geo:23.0225,72.5714',
  'GEO:23.0225,72.5714,53;u=35',
  'geo:23.0225,72.5714?z=17',
  'geo:0,0?q=23.0225,72.5714(My%20well)',
  'geo:23,72?q=23.0225%2C72.5714',
  'geo: 23.0225, 72.5714',
  'https://maps.google.com/?q=23.0225,72.5714',
  'maps.google.com/maps?q=loc:23.0225,+72.5714&z=17&hl=en',
  'https://maps.google.co.in/maps?ll=23.5,72.1&q=23.0225%2C72.5714',
  'https://maps.google.com/?q=23.0225, 72.5714',
  'https://maps.google.com/?q=Well@23.0225,72.5714',
  `${MAPS}/search/?api=1&query=23.0225%2C72.5714`,
  `${MAPS}/dir/?api=1&origin=22.1,71.1&destination=23.0225,72.5714`,
  `${MAPS}/@23.0225,72.5714,17z`,
  `${MAPS}/search/23.0225,+72.5714?entry=tts`,
  `${MAPS}/place/23.0225,72.5714/@23.1,72.6,12z`,
  `${MAPS}/place/23%C2%B001'21.0%22N+72%C2%B034'17.0%22E/@23.03,72.56,17z/data=!3m1!4b1!4m4!3m3!8m2!3d23.0225!4d72.5714?entry=ttu`,
  `${MAPS}/place/Well/@23.1,72.6,12z/data=!4m6!1m2!8m2!3d22.9!4d72.1!3m5!8m2!3d23.0225!4d72.5714!16s`,
  `${MAPS}/place/12,+45/@23.1,72.6,12z/data=!3d23.0225!4d72.5714`,
  'Come here: https://maps.google.com/?q=23.0225,72.5714. It is 35° today',
  `23°01'21.0"N 72°34'17.0"E https://maps.google.com/?q=23.0225,72.5714`,
  '23.0225, 72.5714 https://maps.app.goo.gl/Ab12Cd34',
  '[06/01/27, 10:15] Ramesh: my field is at 23.0225, 72.5714.',
  'Survey no. 12 23.0225,72.5714 2.5 acre',
  "It's 23.0225 72.5714, near the well",
  'Location - 23.0225, 72.5714',
  'मेरा खेत २३.०२२५, ७२.५७१४ पर है',
  '📍23.0225, 72.5714',
  'Mi campo: 23,0225; 72,5714.',
  'The long field is at 23.0225 North, 72.5714 East',
  '72.5714 Long, 23.0225 Lat',
  '23.0225 lat 72.5714 lng',
  '72.5714 Long, 23.0225',
  'Long/Lat: 72.5714, 23.0225',
  '72.5714, 23.0225 (lon, lat)',
  'Lat:- 23.0225 Long:- 72.5714',
  'Well: longitude is 72.5714 and latitude is 23.0225, thanks',
  'Ahmedabad 380001 Lat 23.0225° Long 72.5714° 06/01/27 10:15 AM',
  '{"lng": 72.5714, "lat": 23.0225}',
  'LatLng(23.0225, 72.5714)',
  '1) 23.0225, 72.5714',
  'P1 23.0225 72.5714',
  '2. 23.0225N 72.5714E',
  'Corner B: *23.0225, 72.5714*',
  '23°.0225 N 72°.5714 E',
  '{"id":7,"lat":23.0225,"lng":72.5714,"alt":53}',
  'देशांतर, अक्षांश: 72.5714, 23.0225',
  'طول بلد 72.5714، عرض بلد 23.0225',
  'Latitude (N): 23.0225, Longitude (E): 72.5714',
])('reads %j', (typed) => expect(parseCoordinates(typed)).toEqual({ ok: true, value: { lat: 23.0225, lon: 72.5714 } }));

test.each([
  ['https://maps.app.goo.gl/Ab12Cd34', 'shortLink'],
  ['Plot 12, 45 goo.gl/maps/x23y72', 'shortLink'],
  ['from 23.0225, 72.5714 to 23.0325, 72.5814', 'several'],
  ['23.0225, 72.5714 geo:24.1,72.5', 'several'],
  ['geo:0,0?q=Ahmedabad', 'unreadable'],
  ['geo:23.0225,72.5714;crs=moon', 'unreadable'],
  [`${MAPS}/place/Ahmedabad`, 'unreadable'],
  [`${MAPS}/dir/23.1,72.1/23.3,72.9/@23.2,72.5,11z`, 'unreadable'],
  ['https://maps.google.com/?q=23.0225%2C72.5%3', 'unreadable'],
  ['https://yandex.com/maps/?ll=72.5714,23.0225', 'unreadable'],
  ['Plot 12, 45', 'unreadable'],
  ['rates 12.50, 13.75 a kilo', 'unreadable'],
  ['Rs 12,500, 13,750', 'unreadable'],
  ['72.5714,23.0225,53.125', 'beside'],
  ['at 23.0225, 72.5714 west of the well', 'beside'],
  ['how long 23.0225, 72.5714', 'beside'],
  ['Lat:-23.0225 Long:-72.5714', 'dash'],
  ['Gate:-23.0225, 72.5714', 'dash'],
  ['—6.2088, 106.8456', 'dash'],
  ['- 6.2088, 106.8456', 'dash'],
  ['6.2088 - 106.8456', 'dash'],
  ['_6.2088, 106.8456', 'beside'],
  ['1 23.0225, 72.5714', 'beside'],
  ['23.0225, 72.571 4', 'beside'],
  ['23.0225, 72.571O', 'beside'],
  ['E 23.0225, 72.5714', 'beside'],
  ['South: 23.0225, 72.5714', 'beside'],
  ['23.0225, 72.5714 (south)', 'beside'],
  ['23.0225, 72.5714, W', 'beside'],
  ['Mi campo: 19.4326, 99.1332 O', 'beside'],
  ['23. 5, 72.25', 'unreadable'],
  ['X, Y: 72.5714, 23.0225', 'unreadable'],
  ['geo:23.0225,72.57x14', 'unreadable'],
  [`${MAPS}/place/Well/@23.1,72.6,12z/data=!3d23.0225!4d72.57x14`, 'unreadable'],
  [`${MAPS}/place/23.02x25,72.5714/@23.1,72.6,12z`, 'unreadable'],
  ['Location-23.0225, 72.5714', 'dash'],
  ['खेत-23.0225, 72.5714', 'dash'],
  ['Lat-23.0225 Long-72.5714', 'dash'],
  ['23.0225 Long 72.5714', 'beside'],
  ['Lat 23.0225, Lat 72.5714', 'unreadable'],
  ['Lat 72.5714 E, Long 23.0225 N', 'unreadable'],
  ['POINT(72.5714 23.0225)', 'unreadable'],
  ['"coordinates": [72.5714, 23.0225]', 'unreadable'],
  ['geo:95,72', 'latitude'],
])('refuses %j as %s', (typed, fault) => expect(parseCoordinates(typed)).toEqual({ ok: false, fault }));

test.each([
  ['19.4326, 99.1332 O', 19.4326, -99.1332],
  ['19.4326N 99.1332O', 19.4326, -99.1332],
  ['en 23.0225 S, 72.5714 O', -23.0225, -72.5714],
  ['25,9692 Sul; 32,5732 L', -25.9692, 32.5732],
  ['LS 6.2088, 106.8456', -6.2088, 106.8456],
  ['106.8456 BT 6.2088 LS', -6.2088, 106.8456],
  ['6,2088 Lintang Selatan, 106,8456 Bujur Timur', -6.2088, 106.8456],
  ['23.0225, 72.5714 पश्चिम', 23.0225, -72.5714],
  ['Lat -6.2088° Long 106.8456°', -6.2088, 106.8456],
  ['{"lat":-6.2088,"lng":-76.8456}', -6.2088, -76.8456],
  ['–6.2088, −76.8456', -6.2088, -76.8456],
])('reads the hemispheres of %j', (typed, lat, lon) => expect(parseCoordinates(typed).value).toEqual({ lat, lon }));

const degrees = (most) => fc.integer({ min: -most * 1e6, max: most * 1e6 }).map((micro) => (micro / 1e6).toFixed(6));
const sided = (angle, sides) => `${angle.replace('-', '')}° ${sides[angle.startsWith('-') ? 1 : 0]}`;
const WRITINGS = [
  (lat, lon) => `${lat}, ${lon}`,
  (lat, lon) => `(${lat} ${lon})`,
  (lat, lon) => `${lon} Long, ${lat} Lat`,
  (lat, lon) => `lng=${lon} lat=${lat}`,
  (lat, lon) => `${sided(lon, 'EW')} ${sided(lat, 'NS')}`,
  (lat, lon) => formatDms({ lat: Number(lat), lon: Number(lon) }),
  (lat, lon) => `geo:0,0?q=${lat},${lon}`,
  (lat, lon) => `https://maps.google.com/?q=${encodeURIComponent(`${lat},${lon}`)}`,
  (lat, lon) => `${MAPS}/place/Farm/@10.5,20.5,9z/data=!8m2!3d${lat}!4d${lon}`,
];
const chatter = (...words) => fc.array(fc.constantFrom(...words), { maxLength: 5 }).map((some) => some.join(' '));
const PLAIN_WORDS = [
  'my',
  'field:',
  'near',
  'Survey 12 is here',
  'खेत',
  '10:15 am',
  '🙏',
  'well.',
  "it's",
  '2.5 acre',
  '\n',
];

test.each([
  ['reads a position among plain words', PLAIN_WORDS, false],
  [
    'never misreads one among misleading words',
    [...PLAIN_WORDS, 'west', 'S', 'long', 'lat', '-', '7', '1.25', '35°'],
    true,
  ],
])('%s', (_, words, mayRefuse) => {
  const cases = fc.tuple(degrees(90), degrees(180), fc.constantFrom(...WRITINGS), chatter(...words), chatter(...words));
  fc.assert(
    fc.property(fc.noBias(cases), ([lat, lon, write, before, after]) => {
      const parsed = parseCoordinates(`Hello ${before} ${write(lat, lon)} ${after}`);
      // Two labels or two sides round a bare pair do say how to read it.
      const isRelabelled = /long/.test(before + after) && /lat/.test(before + after);
      const isSided = `${before} ${after}`.split(/west|\bS\b/).length > 2;
      if (mayRefuse && (!parsed.ok || isRelabelled || isSided)) return;
      expect(parsed.value).toEqual({ lat: expect.closeTo(Number(lat), 4), lon: expect.closeTo(Number(lon), 4) });
    }),
    { seed: 11, numRuns: 2000 },
  );
});
