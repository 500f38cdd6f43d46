import type { LatLon } from '@/core/geometry/types';
import { screenPath } from '@/core/projection/screenPath';
import { cameraAround, metresPerPixel, toPixel, type Pixel, type Size } from '@/core/projection/viewport';
import type { DividingLine } from '@/core/records/dividingLines';
import { isAreaType, shapeCorners, shapeOutline } from '@/core/shapes';
import type { Shape } from '@/core/shapes/types';
import { tidyBelow } from '@/core/units/steps';
import { DISTANCE_UNIT_M } from '@/core/units/units';
import { isCrowded, type PdfField } from './field';
import { element, type PdfContext } from './html';
import { planMarks, radiiOf, type Mark } from './marks';

/** Room for the labels outside the boundary. */
const MARGIN = { x: 62, y: 26 };
const WIDEST_CELL = 75;

function gridPath({ width, height }: Size, cell: number): string {
  const lines = (size: number): number[] =>
    Array.from({ length: Math.ceil(size / cell) }, (_, i) => Number((((size / 2) % cell) + i * cell).toFixed(1)));
  return [...lines(width).map((x) => `M${x} 0V${height}`), ...lines(height).map((y) => `M0 ${y}H${width}`)].join('');
}

const point = ({ x, y }: Pixel): string => `${x.toFixed(1)} ${y.toFixed(1)}`;
const dot = (at: Pixel): string => `<circle transform="translate(${point(at)})" r="2.5"/>`;

/** A label on its plate, with a line to what it refers to. */
function drawMark({ kind, text, size: { width, height }, anchor, at }: Mark): string {
  const placed = `transform="translate(${point(at)})"`;
  const box = `x="${-width / 2}" y="${-height / 2}" width="${width}" height="${height}" rx="${kind === 'corner' ? 2 : height / 2}"`;
  const leader = `<path class="leader" d="M${point(anchor)}L${point(at)}"/>`;
  const plate = `<rect ${placed} ${box}/>${element('text', text, `${placed} y="3.5"`)}`;
  return `<g class="${kind}">${leader}${kind === 'corner' ? dot(anchor) : ''}${plate}</g>`;
}

/** A field and all that is in it, drawn to scale, north up, on a grid whose cell is a round number of the chosen unit. */
export function drawPlan(
  field: PdfField,
  lines: readonly DividingLine[],
  size: Size,
  context: PdfContext,
): { svg: string; cellM: number } {
  const { shape, parts = [], points = [] } = field;
  const circles = field.plan?.circles ?? [];
  const radii = radiiOf(shape);
  const extent = [
    ...[shape, ...circles.map((circle) => circle.shape)].flatMap(shapeOutline),
    ...radii.map(({ from }) => from),
  ];
  const camera = cameraAround(extent, { width: size.width - 2 * MARGIN.x, height: size.height - 2 * MARGIN.y });
  const view = { ...camera, ...size };
  const pixelM = metresPerPixel(camera.zoom, camera.centre.lat);
  const unitM = DISTANCE_UNIT_M[context.figures.distanceUnit];
  const cellM = tidyBelow((WIDEST_CELL * pixelM) / unitM) * unitM;

  const outline = (className: string, drawn: Shape): string =>
    `<path class="${className}" d="${screenPath(view, drawn)}"/>`;
  const dashed = (from: LatLon, to: LatLon): string =>
    `<path class="tape" d="M${point(toPixel(view, from))}L${point(toPixel(view, to))}"/>`;
  const corners = shapeCorners(shape);
  const setOut = isCrowded(field) ? [] : circles;
  const centres = [...radii.map(({ from }) => from), ...setOut.map(({ centre }) => centre)];
  const svg = [
    `<svg width="${size.width}" height="${size.height}"><path class="grid" d="${gridPath(size, cellM / pixelM)}"/>`,
    outline(isAreaType(shape.type) ? 'shape' : 'shape open', shape),
    ...parts.map((part) => outline('part', part.shape)),
    ...circles.map((circle) => outline('inside', circle.shape)),
    ...radii.map(({ from, to }) => dashed(from, to)),
    ...setOut.flatMap(({ centre, tapes }) => tapes.map(({ corner }) => dashed(corners[corner - 1], centre))),
    ...planMarks(view, field, lines, [...centres, ...points], context).map(drawMark),
    ...centres.map((centre) => dot(toPixel(view, centre))),
    ...points.map((at) => `<path class="pin" d="M${point(toPixel(view, at))}m0 -4l4 7h-8z"/>`),
    '</svg>',
  ];
  return { svg: svg.join(''), cellM };
}
