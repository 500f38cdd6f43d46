// The words for the two axes and the four hemispheres, in the app's 15 languages.
import type { LatLon } from '../geometry/types';

export type Axis = keyof LatLon;

/** O is the west of Spanish and Portuguese (oeste), and L the east of Portuguese (leste). */
export const HEMISPHERES = {
  N: { axis: 'lat', sign: 1 },
  S: { axis: 'lat', sign: -1 },
  E: { axis: 'lon', sign: 1 },
  L: { axis: 'lon', sign: 1 },
  W: { axis: 'lon', sign: -1 },
  O: { axis: 'lon', sign: -1 },
} as const;
export type HemisphereLetter = keyof typeof HEMISPHERES;

/** By the symbol that each word becomes as a token: `y` is the latitude, and `x` the longitude. */
const WORDS = {
  N: 'north norte utara lu उत्तर उ উত্তর ઉત્તર ਉੱਤਰ ଉତ୍ତର வடக்கு ఉత్తరం ಉತ್ತರ വടക്ക് شمال',
  S: 'south sur sul selatan ls दक्षिण द দক্ষিণ દક્ષિણ ਦੱਖਣ ଦକ୍ଷିଣ தெற்கு దక్షిణం ದಕ್ಷಿಣ തെക്ക് جنوب',
  E: 'east este leste timur bt पूर्व पू পূর্ব પૂર્વ ਪੂਰਬ ପୂର୍ବ கிழக்கு తూర్పు ಪೂರ್ವ കിഴക്ക് مشرق',
  W: 'west oeste barat bb पश्चिम प পশ্চিম પશ્ચિમ ਪੱਛਮ ପଶ୍ଚିମ மேற்கு పశ్చిమం ಪಶ್ಚಿಮ പടിഞ്ഞാറ് مغرب',
  y:
    'lat latt latitud latitude lattitude latitute lintang अक्षांश অক্ষাংশ અક્ષાંશ ਅਕਸ਼ਾਂਸ਼ ਵਿਥਕਾਰ ଅକ୍ଷାଂଶ அட்சரேகை ' +
    'అక్షాంశం ಅಕ್ಷಾಂಶ അക്ഷാംശം عرضبلد عرضالبلد',
  x:
    'lon lng long longitud longitude longtitude longitute bujur देशांतर देशान्तर रेखांश দ্রাঘিমাংশ રેખાંશ ਲੰਬਕਾਰ ' +
    'ਦੇਸ਼ਾਂਤਰ ଦ୍ରାଘିମା தீர்க்கரேகை రేఖాంశం ರೇಖಾಂಶ രേഖാംശം طولبلد طولالبلد',
  yx: 'latlon latlng latlong',
  xy: 'lonlat lnglat longlat',
  '°': 'deg degree degrees',
  '=': 'is',
  '&': 'and',
};

const wordKey = (word: string): string => word.normalize('NFC').toLowerCase().replace(' ', '');

const SYMBOLS = new Map([
  ...Object.keys(HEMISPHERES).map((letter) => [wordKey(letter), letter] as const),
  ...Object.entries(WORDS).flatMap(([symbol, words]) => words.split(' ').map((one) => [wordKey(one), symbol] as const)),
]);

/** The token that a word stands for. Undefined if it means nothing in a position. */
export function symbolOf(word: string): string | undefined {
  return SYMBOLS.get(wordKey(word));
}

export function axisNamed(word: string): Axis | undefined {
  const symbol = symbolOf(word);
  return symbol === 'y' ? 'lat' : symbol === 'x' ? 'lon' : undefined;
}

export function sideNamed(word: string): { axis: Axis; sign: 1 | -1 } | undefined {
  return HEMISPHERES[symbolOf(word) as HemisphereLetter];
}
