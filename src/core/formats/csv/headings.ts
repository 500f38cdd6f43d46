// What a table's headings say of its columns. Keys are headings as `propertyKey` leaves them.
import { axisNamed, sideNamed, type Axis } from '@/core/position/words';
import { isCollectorKey } from '../properties';

/** Numbers the rows, or the fields. */
const SERIAL = /^((sr|sl|s|serial)(no|number)|sr|serial|no)$/;

/** `GPS latitude`, `lat_dd` and `Long W` all name their axis, in any of the app's languages. */
function namingAxis(axis: Axis): Pick<RegExp, 'test'> {
  const names = (key: string, cut: number): boolean => {
    const rest = key.slice(cut);
    const isQualifier = /^(|d|dd|dms|deg|degrees|wgs84|x|y)$/.test(rest) || sideNamed(rest)?.axis === axis;
    return isQualifier && axisNamed(key.slice(0, cut).replace(/^(gps|decimal)/, '')) === axis;
  };
  return { test: (key) => key.length < 30 && Array.from(key, (_, i) => names(key, i + 1)).includes(true) };
}

/** The columns of which a table has one at most. Each has its spellings, the surest first. */
const SPELLINGS = {
  lat: [
    namingAxis('lat'),
    /^(point|vertex|corner|cent(re|er))?(lat(itude)?|y(coord(inate)?)?|northing)$/,
    /.latitude$/,
  ],
  lon: [
    namingAxis('lon'),
    /^(point|vertex|corner|cent(re|er))?(lon|lng|long|longitude|x(coord(inate)?)?|easting)$/,
    /.longitude$/,
  ],
  shape: [/^(geom|geometry|shape|polygon)?wkt(geom|geometry|polygon)?$/, /^(the)?geom(etry)?$/],
  type: [/^(geom|geometry|feature|shape|point)?(type|kind)$/],
  ring: [/^(vertexpart)?ring(no|number|index|id)?$/],
  label: [
    /^(point|pt|vertex|corner|pillar|peg|station|waypoint|punto|ponto|vértice|titik|बिंदु|बिन्दु|कोना)(no|number|index|id|name|label)?$/,
    /^(seq|sequence|order)$/,
    SERIAL,
  ],
};

/** The column's index, or −1 if the table lacks it. `label` numbers or names the corners. */
export function findColumn(keys: string[], column: keyof typeof SPELLINGS): number {
  const found = SPELLINGS[column].map((spelling) => keys.findIndex((key) => spelling.test(key)));
  return found.find((index) => index >= 0) ?? -1;
}

/**
 * - `plot`: names or numbers a plot of land.
 * - `name` and `id`: may belong to a field or to a corner.
 * - `holder`: an owner or a place, which several fields may share.
 * - `remark`: says something of a corner or of a field, but never names one.
 * - `trait`: is the same all over a field, as its crop and its area are.
 */
export type Role = 'plot' | 'name' | 'id' | 'holder' | 'remark' | 'trait' | 'unknown';

const NUMBERED = '(name|no|num|number|id|fid|code|नं|नंबर|संख्या|सं|क्रमांक|क्र|نمبر)?';
const PLOT_WORDS =
  'field|plot|subplot|parcel|survey|sy|khasra|gata|gat|gut|dag|killa|murabba|hissa|subdivision|subdiv|poly|polygon|feature|lot|track|' +
  'parcela|lote|talh[aã]o|lahan|खेत|खसरा|गट|सर्वे|प्लॉट|गाटा|দাগ|સર્વે|خسرہ';

const ROLES: [Role, RegExp][] = [
  ['plot', new RegExp(`^((no)?(${PLOT_WORDS})${NUMBERED}|shape(id|no)|vertexpart|origfid)$`)],
  ['name', /^(name|title|label|nombre|nome|nama|नाम|नाव|نام|নাম|નામ)$/],
  ['id', /^(id|fid|objectid)$/],
  ['id', SERIAL],
  ['id', new RegExp(`^((bore|tube)?well|sample|house)${NUMBERED}$`)],
  [
    'holder',
    new RegExp(
      `^(owner|farmer|village|mouza|farm|block|khata|khewat|khatauni|khatian|patta|taluka|tehsil|district)${NUMBERED}$`,
    ),
  ],
  [
    'trait',
    /crop|variety|season|landuse|soil|area|^size|^extent|^(acres?|ha|hectares?|bigha|guntha)$|^desc|फसल|पीक|क्षेत्र|रकबा/,
  ],
  ['remark', /note|remark|comment|desc|type|kind|fix|status|quality|source|device|side|direction|neighbou?r|mark|sym/],
  ['remark', /^(point|vertex|corner|file)/],
];

export function roleOf(key: string): Role {
  if (isCollectorKey(key)) return 'remark';
  return ROLES.find(([, spelling]) => spelling.test(key))?.[0] ?? 'unknown';
}

export function isNaming(role: Role): boolean {
  return role === 'plot' || role === 'name' || role === 'id' || role === 'holder';
}
