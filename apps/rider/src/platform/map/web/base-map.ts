import type { Map as LibreMap } from 'maplibre-gl';
import { createContext, type RefObject, useEffect, useEffectEvent, useState } from 'react';
import type { MapProps } from '../map-parts';
import { type Library, loadLibrary, loadStyle } from './maplibre';
import type { MarkerLayer } from './marker-layer';
import { ZOOM_LIMITS } from './viewport';

interface BaseMapOptions extends MapProps {
  container: RefObject<HTMLElement | null>;
  markers: MarkerLayer;
  onGesture: () => void;
  onMoved: () => void;
}

interface BaseMap {
  map: LibreMap | null;
  /** Layers can be added only once this is true. */
  styled: boolean;
}

export const StyledMapContext = createContext<LibreMap | null>(null);

const NO_MAP: BaseMap = { map: null, styled: false };
const PINS_FIRST_MS = 800;

const nextFrame = (): Promise<unknown> => new Promise(requestAnimationFrame);

/** MapLibre's start blocks a slow phone for a second, so it waits a moment for something that the rider can tap. */
async function pinsPainted({ element }: MarkerLayer): Promise<void> {
  const giveUpAt = performance.now() + PINS_FIRST_MS;
  while (!element.querySelector('button') && performance.now() < giveUpAt) await nextFrame();
  await nextFrame();
  await nextFrame();
}

/** MapLibre's map, under the markers. Another style means another map, which opens where the last one looked. */
export function useBaseMap(options: BaseMapOptions): BaseMap {
  const { container, markers, still = false } = options;
  const [brokenUrl, setBrokenUrl] = useState<string | null>(null);
  const styleUrl = options.styleUrl === brokenUrl ? null : options.styleUrl;
  const key = [options.cityId, options.scheme, styleUrl, options.streets?.url].join();
  const [opened, setOpened] = useState<BaseMap & { key: string }>();

  const onFailure = useEffectEvent(options.onFailure);
  const onGesture = useEffectEvent(options.onGesture);
  const onMoved = useEffectEvent(options.onMoved);
  const onPress = useEffectEvent((lat: number, lng: number) => options.onPress?.({ lat, lng }));

  const create = useEffectEvent((library: Library, element: HTMLElement): LibreMap => {
    const { center, zoom } = markers.viewport();
    const map = new library.Map({
      container: element,
      center,
      zoom,
      ...ZOOM_LIMITS,
      interactive: !still,
      dragRotate: false,
      touchPitch: false,
      trackResize: false,
      attributionControl: { compact: false },
      locale: { 'Map.Title': options.label },
    });
    map.touchZoomRotate.disableRotation();
    map.keyboard.disableRotation();
    map.on('movestart', ({ originalEvent }) => originalEvent && onGesture());
    map.on('move', () => markers.show({ ...markers.viewport(), center: map.getCenter(), zoom: map.getZoom() }));
    map.once('load', () => performance.mark('streets drawn'));
    map.on('moveend', () => onMoved());
    map.on('click', ({ lngLat, originalEvent }) => {
      if (originalEvent.target === map.getCanvas()) onPress(lngLat.lat, lngLat.lng);
    });
    return map;
  });

  useEffect(() => {
    const element = container.current;
    let map: LibreMap | undefined;
    let closed = false;

    async function open(): Promise<void> {
      if (!still) await pinsPainted(markers);
      if (closed) return;
      const [library, style] = await Promise.all([loadLibrary(), loadStyle({ ...options, styleUrl })]);
      // A press on a marker would be lost in the move below.
      while (markers.element.matches(':active')) await nextFrame();
      if (closed || !element) return;
      const created = create(library, element);
      map = created;
      // In there, a gesture that starts on a marker moves the map too.
      markers.moveInto(created.getCanvasContainer());
      let styled = false;
      created.on('error', () => {
        if (!styled && typeof style === 'string') setBrokenUrl(style);
      });
      created.once('style.load', () => {
        styled = true;
        setOpened({ key, map: created, styled });
      });
      created.setStyle(style);
      setOpened({ key, map: created, styled });
    }

    open().catch(() => closed || onFailure());
    return () => {
      closed = true;
      if (!map || !element) return;
      markers.moveInto(element);
      map.remove();
      setOpened(undefined);
    };
  }, [key]);

  return opened?.key === key ? opened : NO_MAP;
}
