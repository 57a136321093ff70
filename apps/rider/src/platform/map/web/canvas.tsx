import { CITIES } from '@scooter/cities/city';
import { type ReactNode, type RefObject, useEffectEvent, useLayoutEffect, useRef, useState } from 'react';
import { createPortal } from 'react-dom';
import { CAMERA_MOVE_MS, type CameraTarget, type MapProps } from '../map-parts';
import './map.css';
import { StyledMapContext, useBaseMap } from './base-map';
import { createMarkerLayer, MarkerLayerContext } from './marker-layer';
import { aimedAt, type Size, viewOf } from './viewport';

const NO_INSETS = { top: 0, bottom: 0 };
const FIRST_ZOOM = 14;

/** Null until the element has been laid out. Under another screen it keeps its last size. */
function useSize(element: RefObject<HTMLElement | null>): Size | null {
  const [size, setSize] = useState<Size | null>(null);
  useLayoutEffect(() => {
    if (!element.current) return;
    const measured = element.current;
    function measure(): void {
      const { clientWidth: width, clientHeight: height } = measured;
      if (height > 0) setSize((last) => (last?.width === width && last.height === height ? last : { width, height }));
    }
    measure();
    const observer = new ResizeObserver(measure);
    observer.observe(measured);
    return () => observer.disconnect();
  }, [element]);
  return size;
}

/** The markers come first. MapLibre then starts under them, and takes over the camera. */
export function Canvas(props: MapProps): ReactNode {
  const { cityId, camera, still = false, insets: { top, bottom } = NO_INSETS } = props;
  const container = useRef<HTMLDivElement>(null);
  const overruled = useRef<CameraTarget>(null);
  const size = useSize(container);
  const [markers] = useState(() =>
    createMarkerLayer({ center: CITIES[cityId].centre, zoom: FIRST_ZOOM, width: 0, height: 0 }),
  );
  const reportView = (): void => props.onViewChange?.(viewOf(markers.viewport()));

  const { map, styled } = useBaseMap({
    ...props,
    container,
    markers,
    onGesture: () => {
      overruled.current = camera;
    },
    onMoved: reportView,
  });

  useLayoutEffect(() => {
    if (container.current) markers.moveInto(container.current);
  }, [markers]);

  const aim = useEffectEvent((duration: number) => {
    if (!size || overruled.current === camera) return;
    const aimed = aimedAt(camera, { top, bottom }, markers.viewport());
    if (map) map.easeTo({ center: aimed.center, zoom: aimed.zoom, duration });
    else {
      markers.show(aimed);
      reportView();
    }
  });

  useLayoutEffect(() => {
    markers.show({ ...markers.viewport(), ...size });
    map?.resize();
    aim(0);
  }, [markers, map, size]);
  useLayoutEffect(() => aim(still ? 0 : CAMERA_MOVE_MS), [camera, still, top, bottom]);

  return (
    <div ref={container} className="map" style={{ ['--covered' as string]: `${bottom}px` }}>
      <MarkerLayerContext value={markers}>
        <StyledMapContext value={styled ? map : null}>
          {size && createPortal(props.children, markers.element)}
        </StyledMapContext>
      </MarkerLayerContext>
    </div>
  );
}
