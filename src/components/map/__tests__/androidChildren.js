const { StyleSheet } = require('react-native');

const SHAPES = ['MapCircle', 'MapPolygon', 'MapPolyline'];

/** As sliceChildShadowNodeViewPairs.cpp does: static children come first, and the rest are sorted by zIndex. */
function inNativeOrder(children) {
  const isStatic = ({ props }) => StyleSheet.flatten(props.style)?.position === 'static';
  const orderOf = (child) => (isStatic(child) ? 0 : (child.props.zIndex ?? 0));
  const grouped = [...children.filter(isStatic), ...children.filter((child) => !isStatic(child))];
  return grouped.sort((a, b) => orderOf(a) - orderOf(b));
}

/** The children of Android's map, kept as react-native-maps' MapView.java keeps them. */
class AndroidChildren {
  mounted = [];
  features = [];
  markers = new WeakSet();
  /** What Google's map shows. */
  drawn = new Set();

  /** Mounts the map's children as they are now rendered. */
  commit(map) {
    const next = inNativeOrder(map.findAll(({ type }) => type === 'MapMarker' || SHAPES.includes(type)));
    const [before, after] = [
      this.mounted.filter((c) => next.includes(c)),
      next.filter((c) => this.mounted.includes(c)),
    ];
    const stays = (child) => before.includes(child) && before.indexOf(child) === after.indexOf(child);
    for (const [index, child] of [...this.mounted.entries()].reverse()) if (!stays(child)) this.remove(child, index);
    for (const [index, child] of next.entries()) if (!stays(child)) this.add(child, index);
    this.mounted = next;
  }

  /** `safeAddFeature` overwrites the record at the index, and keeps none past the end of its list. */
  add(child, index) {
    if (child.type === 'MapMarker') this.markers.add(child);
    this.drawn.add(child);
    if (index <= this.features.length) this.features[index] = child;
  }

  /** SurfaceMountingManager.kt skips a child that is not at its index, and MarkerManager.java removes a dropped marker. */
  remove(child, index) {
    const isRecorded = this.features[index] === child;
    if (isRecorded) this.features.splice(index, 1);
    if (isRecorded || this.markers.has(child)) this.drawn.delete(child);
  }
}

module.exports = { AndroidChildren };
