import { memo, useEffect, useMemo, type ReactNode } from 'react';
import { pixelsPerDegree, visibleBox } from '@/core/projection/viewport';
import { useFieldsToDraw } from '@/hooks/data/useFieldsInBox';
import { useMapLayer, useMapState, useRestedView, type MapController } from './controller';
import { useLabelSize } from './GroundLabel';
import { useCoveredRects } from './MapMessage';
import { nameDrawings, outlineDrawings, withoutFamily } from './neighbours';

/** A field narrower than about this is a speck. */
const LEAST_PIXELS = 10;
/** More ground is read than is in view, so that a short pan shows no bare edge. */
const READ_SHARE = 1.25;

interface Props {
  map: MapController;
  /** The field that is being worked on. Its parts are left out with it. */
  exceptId?: string;
}

/** Draws the saved fields in view as thin, named outlines under the work. They are read when the map comes to rest. */
export const SavedOutlines = memo(function SavedOutlines({ map, exceptId }: Props): ReactNode {
  const view = useRestedView(map);
  const covered = useCoveredRects(map);
  const work = useMapState(map, (state) => state.workRects);
  const labelSize = useLabelSize();
  const zoom = Math.ceil(view?.zoom ?? 0);
  const box = view && visibleBox({ ...view, width: view.width * READ_SHARE, height: view.height * READ_SHARE });
  const read = useFieldsToDraw(box, LEAST_PIXELS / pixelsPerDegree(zoom));
  const fields = useMemo(() => withoutFamily(read, exceptId), [read, exceptId]);

  const outlines = useMemo(() => outlineDrawings(fields, zoom), [fields, zoom]);
  const names = useMemo(
    () => (view ? nameDrawings(fields, view, covered.concat(...Object.values(work)), labelSize) : []),
    [fields, view, covered, work, labelSize],
  );
  useMapLayer(map, 'saved', outlines);
  useMapLayer(map, 'savedNames', names);
  useEffect(() => {
    map.store.setState({ neighbours: fields });
    return () => map.store.setState({ neighbours: [] });
  }, [map, fields]);
  return null;
});
