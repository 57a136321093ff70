import { createContext } from 'react';
import type { Viewport } from './viewport';

type Placer = (viewport: Viewport) => void;

/** Holds the markers over the map. It needs only a viewport, so they show while MapLibre is still on its way. */
export interface MarkerLayer {
  element: HTMLElement;
  viewport(): Viewport;
  show(viewport: Viewport): void;
  /** Calls `place` now and on every move, until the returned function is called. */
  follow(place: Placer): () => void;
  /** Keeps the keyboard's focus, which a moved element loses. */
  moveInto(parent: HTMLElement): void;
}

export function createMarkerLayer(first: Viewport): MarkerLayer {
  const element = document.createElement('div');
  const placers = new Set<Placer>();
  let shown = first;
  return {
    element,
    viewport: () => shown,
    show(viewport) {
      shown = viewport;
      for (const place of placers) place(viewport);
    },
    follow(place) {
      place(shown);
      placers.add(place);
      return () => placers.delete(place);
    },
    moveInto(parent) {
      const focused = element.querySelector<HTMLElement>(':focus');
      parent.append(element);
      focused?.focus({ preventScroll: true });
    },
  };
}

export const MarkerLayerContext = createContext<MarkerLayer | null>(null);
