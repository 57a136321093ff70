import { type ReactNode, use, useLayoutEffect, useRef } from 'react';
import type { MarkerProps } from '../map-parts';
import { MarkerLayerContext } from './marker-layer';
import { pointOf } from './viewport';

const ANCHORS = { bottom: 'translate(-50%, -100%)', centre: 'translate(-50%, -50%)' };

export function Marker({ at: { lat, lng }, anchor, label, layer = 0, onPress, children }: MarkerProps): ReactNode {
  const markers = use(MarkerLayerContext);
  const element = useRef<HTMLDivElement>(null);

  // A gesture moves every marker in each frame, so it goes round React.
  useLayoutEffect(
    () =>
      markers?.follow((viewport) => {
        const { x, y } = pointOf({ lat, lng }, viewport);
        const transform = `translate(${Math.round(x)}px, ${Math.round(y)}px) ${ANCHORS[anchor]}`;
        element.current?.style.setProperty('transform', transform);
      }),
    [markers, lat, lng, anchor],
  );

  return (
    <div ref={element} className="map-marker" style={{ zIndex: layer }}>
      {onPress ? (
        <button type="button" onClick={onPress}>
          <span className="map-marker-name">{label}</span>
          <div aria-hidden>{children}</div>
        </button>
      ) : (
        <div role="img" aria-label={label}>
          {children}
        </div>
      )}
    </div>
  );
}
