const { createElement, useImperativeHandle } = require('react');

/** The native map's methods. `camera` is where it is, as `getCamera` reports it. */
const nativeMap = {
  camera: null,
  setCamera: jest.fn((camera) => (nativeMap.camera = camera)),
  getCamera: jest.fn(async () => nativeMap.camera),
  takeSnapshot: jest.fn(async () => 'snapshot'),
  renders: 0,
};

function MapView({ ref, ...props }) {
  nativeMap.renders++;
  useImperativeHandle(ref, () => nativeMap);
  return createElement('GoogleMap', { ...props, testID: 'google-map' });
}

const redrawMarker = jest.fn();

function Marker({ ref, ...props }) {
  useImperativeHandle(ref, () => ({ redraw: redrawMarker }));
  return createElement('MapMarker', props);
}

module.exports = {
  __esModule: true,
  default: MapView,
  nativeMap,
  redrawMarker,
  PROVIDER_GOOGLE: 'google',
  Circle: 'MapCircle',
  Marker,
  Polygon: 'MapPolygon',
  Polyline: 'MapPolyline',
};
