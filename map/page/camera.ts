import {LngLatBounds, type Map as MapLibreMap, type PaddingOptions} from 'maplibre-gl';
import type {Insets, MapView, Pin} from '../protocol';
import {sendMessage} from './bridge';
import {calculatePinOffset, PIN_HEIGHT, VERTICAL_MARGIN} from './pinOffset';

const SIDE_MARGIN = 24;
const MOVE_DURATION_MS = 600;
const MIN_REPORT_INTERVAL_MS = 100;

export interface CameraController {
  showView(view: MapView): void;
  /** Moves the map only if one of `pins` or its label is not in full view. */
  revealPins(pins: Pin[]): void;
  setInsets(insets: Insets): void;
}

function reportCameraChanges(map: MapLibreMap): void {
  let lastReportMs = 0;
  function reportCamera(): void {
    lastReportMs = performance.now();
    const {lat, lng} = map.getCenter();
    sendMessage({type: 'camera', camera: {lat, lon: lng, zoom: map.getZoom()}});
  }
  map.on('moveend', reportCamera);
  // The scale bar follows a pinch.
  map.on('zoom', () => {
    if (performance.now() - lastReportMs >= MIN_REPORT_INTERVAL_MS) {
      reportCamera();
    }
  });
}

function getViewPadding({top, bottom}: Insets, sideMargin = SIDE_MARGIN): Required<PaddingOptions> {
  return {
    top: top + VERTICAL_MARGIN,
    bottom: bottom + VERTICAL_MARGIN,
    left: sideMargin,
    right: sideMargin,
  };
}

function getPinPadding(insets: Insets): Required<PaddingOptions> {
  return {
    ...getViewPadding(insets),
    top: insets.top + PIN_HEIGHT,
    right: insets.toolsWidth + SIDE_MARGIN,
  };
}

function moveToView(map: MapLibreMap, view: MapView, insets: Insets, duration: number): void {
  if ('bounds' in view) {
    const {west, south, east, north} = view.bounds;
    map.fitBounds([west, south, east, north], {
      padding: getViewPadding(insets, view.sideMargin),
      maxZoom: view.maxZoom,
      duration,
    });
  } else {
    map.easeTo({center: view, zoom: view.zoom, duration});
  }
}

function moveToPins(map: MapLibreMap, pins: Pin[], insets: Insets): void {
  const offset = calculatePinOffset(
    pins.map(pin => ({...map.project(pin), label: pin.label})),
    map.getContainer().getBoundingClientRect(),
    insets,
  );
  if (!offset) {
    const bounds = pins.reduce((result, pin) => result.extend(pin), new LngLatBounds());
    map.fitBounds(bounds, {padding: getPinPadding(insets), maxZoom: map.getZoom(), linear: true});
  } else if (offset.some(distance => distance !== 0)) {
    map.panBy(offset);
  }
}

export function createCameraController(
  map: MapLibreMap,
  initialView: MapView,
  initialInsets: Insets,
): CameraController {
  let insets = initialInsets;
  let hasLoaded = false;
  let isLastGestureTap = false;
  // A card's height is known only after it opens, so the target is kept until the user moves the map.
  let target: MapView | Pin[] | null = initialView;

  function moveToTarget(): void {
    const {top, bottom} = getPinPadding(insets);
    // The keyboard can leave no room between the controls. The move then waits for the next resize.
    if (top + bottom >= map.getContainer().clientHeight) {
      return;
    }
    if (Array.isArray(target)) {
      moveToPins(map, target, insets);
    } else if (target) {
      moveToView(map, target, insets, hasLoaded ? MOVE_DURATION_MS : 0);
    }
  }

  function recordGesture(type: 'tap' | 'move'): void {
    target = null;
    isLastGestureTap = type === 'tap';
  }

  reportCameraChanges(map);
  map.on('resize', moveToTarget);
  map.on('click', () => recordGesture('tap'));
  map.on('movestart', event => event.originalEvent && recordGesture('move'));
  map.once('load', () => {
    hasLoaded = true;
  });
  moveToTarget();

  return {
    showView(view) {
      target = view;
      moveToTarget();
    },
    revealPins(pins) {
      // Pins that no tap placed are restored state, and must not move the user's camera.
      if (pins.length > 0 && isLastGestureTap) {
        target = pins;
        moveToTarget();
      } else if (Array.isArray(target)) {
        target = null;
      }
    },
    setInsets(nextInsets) {
      insets = nextInsets;
      moveToTarget();
    },
  };
}
