import { useState } from 'react';
import { Gesture } from 'react-native-gesture-handler';
import { useStore } from 'zustand';
import { createStore } from 'zustand/vanilla';
import { shapeOfStroke, type Shape, type Size } from '@/lib/rules/drawing';
import type { Point } from '@/types/drawing';
import { NO_ZOOM, pinched, pointUnder, withinArea, type Zoom } from './zoom';

interface VideoGestures {
  area: Size;
  picture: Size;
  isMirrored: boolean;
  onTap: () => void;
  /** While given, one finger draws, and it takes two to move the picture. */
  onDraw: ((shape: Shape) => void) | undefined;
}

/** Tap, pinch, pan and draw. */
export function useVideoGestures({ area, picture, isMirrored, onTap, onDraw }: VideoGestures) {
  // Several events may come between two renders.
  const [store] = useState(() => createStore(() => ({ zoom: NO_ZOOM, stroke: [] as Point[] })));
  const { zoom, stroke } = useStore(store);
  const zoomNow = () => withinArea(store.getState().zoom, picture, area);
  const setZoom = (next: Zoom) => store.setState({ zoom: next });
  const pointOf = (finger: Point) => pointUnder(finger, zoomNow(), isMirrored, picture, area);

  const pinch = Gesture.Pinch()
    .withTestId('pinch')
    .runOnJS(true)
    .onChange(({ scaleChange, focalX: x, focalY: y }) =>
      setZoom(pinched(zoomNow(), scaleChange, { x, y }, area)),
    );
  const pan = Gesture.Pan()
    .withTestId('pan')
    .runOnJS(true)
    .averageTouches(true)
    .minPointers(onDraw ? 2 : 1)
    .onChange(({ changeX, changeY }) => {
      const { scale, x, y } = zoomNow();
      setZoom({ scale, x: x + changeX, y: y + changeY });
    });
  const draw = Gesture.Pan()
    .withTestId('draw')
    .runOnJS(true)
    .enabled(onDraw !== undefined)
    .maxPointers(1)
    .onBegin((finger) => store.setState({ stroke: [pointOf(finger)] }))
    .onUpdate((finger) => store.setState((state) => ({ stroke: [...state.stroke, pointOf(finger)] })))
    .onFinalize((finger, isDone) => {
      const { scale } = zoomNow();
      const shown = { width: scale * picture.width, height: scale * picture.height };
      const shape = isDone && shapeOfStroke([...store.getState().stroke, pointOf(finger)], shown);
      store.setState({ stroke: [] });
      if (shape) onDraw?.(shape);
    });
  const tap = Gesture.Tap()
    .withTestId('tap')
    .runOnJS(true)
    .maxDistance(10)
    .onEnd((_, isDone) => isDone && onTap());

  return {
    gesture: Gesture.Race(Gesture.Simultaneous(pinch, pan, draw), tap),
    zoom: withinArea(zoom, picture, area),
    stroke,
    resetZoom: () => setZoom(NO_ZOOM),
  };
}
