import { areaUnder, crossingXs, heightAt, liesApart, type Curve } from './curves';

// Nothing here decides whether two outlines touch. Where they run together, either order gives the same area,
// so tangent, concentric and identical circles need no cases of their own.

/** A sliver under this share of the smaller shape, as where a rim grazes a side, counts as nothing. */
export const SLIVER = 1e-6;

/** A part of `whole`, made exactly nothing or exactly the whole where it is within `sliver` of that. */
export function settle(part: number, whole: number, sliver: number): number {
  return part < sliver ? 0 : part > whole - sliver ? whole : part;
}

export function enclosedArea(outline: readonly Curve[]): number {
  return outline.reduce((area, curve) => area + curve.sign * areaUnder(curve, curve.west, curve.east), 0);
}

/** The integral of whichever curve is lower, over the stretch of x that they share. */
function areaUnderBoth(a: Curve, b: Curve): number {
  let area = 0;
  let west = Math.max(a.west, b.west);
  const end = Math.min(a.east, b.east);
  if (liesApart(a, b)) return areaUnder(a.north < b.south ? a : b, west, end);
  for (const east of [...crossingXs(a, b), end]) {
    area += Math.min(areaUnder(a, west, east), areaUnder(b, west, east));
    west = east;
  }
  return area;
}

/**
 * The area that two regions share. At any x, the stretches a…b and c…d of a north–south line share a length of
 * min(b, d) − min(b, c) − min(a, d) + min(a, c), so the area is a signed sum over pairs of curves.
 */
export function sharedArea(first: readonly Curve[], second: readonly Curve[]): number {
  let area = 0;
  for (const a of first) {
    const { west, east } = a;
    for (let i = 0; i < second.length; i++) {
      const b = second[i];
      if (b.west < east && west < b.east) area += a.sign * b.sign * areaUnderBoth(a, b);
    }
  }
  return area;
}

/** Each x at which a curve starts, ends or may cross another, in order. The curves must be sorted by `west`. */
function stripEdges(curves: readonly Curve[]): number[] {
  const xs = new Set<number>();
  curves.forEach((curve, i) => {
    xs.add(curve.west).add(curve.east);
    for (let j = i + 1; j < curves.length && curves[j].west < curve.east; j++) {
      if (!liesApart(curve, curves[j])) for (const x of crossingXs(curve, curves[j])) xs.add(x);
    }
  });
  return [...xs].sort((a, b) => a - b);
}

/** The outline of all that any of the regions covers, found in north–south strips inside which no curves cross. */
export function unite(outlines: readonly (readonly Curve[])[]): Curve[] {
  const curves = outlines.flat().sort((a, b) => a.west - b.west);
  const xs = stripEdges(curves);
  const united: Curve[] = [];
  const lastKeptOf = new Map<Curve, Curve>();
  const inStrip: Curve[] = [];
  const heights: number[] = [];
  let entered = 0;
  for (let strip = 1; strip < xs.length; strip++) {
    const west = xs[strip - 1];
    const east = xs[strip];
    while (entered < curves.length && curves[entered].west <= west) inStrip.push(curves[entered++]);
    // An insertion sort, since the order is nearly that of the last strip. Two curves may touch at one x, but not at two.
    let count = 0;
    for (let i = 0; i < inStrip.length; i++) {
      const curve = inStrip[i];
      if (curve.east <= west) continue;
      const height = heightAt(curve, 0.7 * west + 0.3 * east) + heightAt(curve, 0.3 * west + 0.7 * east);
      let place = count++;
      for (; place > 0 && heights[place - 1] > height; place--) {
        inStrip[place] = inStrip[place - 1];
        heights[place] = heights[place - 1];
      }
      inStrip[place] = curve;
      heights[place] = height;
    }
    inStrip.length = count;

    let layers = 0;
    for (const curve of inStrip) {
      const layersBelow = layers;
      layers -= curve.sign;
      if (layersBelow > 0 === layers > 0) continue;
      const last = lastKeptOf.get(curve);
      if (last?.east === west) {
        last.east = east;
      } else {
        const kept = { ...curve, west, east };
        lastKeptOf.set(curve, kept);
        united.push(kept);
      }
    }
  }
  return united;
}
