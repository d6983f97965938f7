import type {Map as MapLibreMap, MapMouseEvent} from 'maplibre-gl';
import {depthLookup} from './baseMap/depthLookup';
import {reportFailure, sendMessage} from './bridge';
import type {CameraController} from './camera';
import type {MarkerOverlay} from './overlays/markers';
import {findZoneIds} from './overlays/zones';

/** MapLibre's limit between the two taps of a double tap. */
const MAX_DOUBLE_TAP_INTERVAL_MS = 500;

async function sendTap({target: map, point, lngLat}: MapMouseEvent): Promise<void> {
  const position = {lat: lngLat.lat, lon: lngLat.lng};
  const zoneIds = findZoneIds(map, point);
  sendMessage({type: 'tap', position, zoneIds, depth: await depthLookup.getDepth(position)});
}

/** Reports each tap without waiting for a second one, and cancels it if it starts a double-tap zoom. */
export function listenToTaps(
  map: MapLibreMap,
  markers: MarkerOverlay,
  camera: CameraController,
): void {
  let lastTap: {timeMs: number; sendPromise: Promise<void>} | null = null;

  map.on('click', event => {
    const {detail: clickCount, timeStamp: timeMs} = event.originalEvent;
    if (clickCount > 1) {
      return;
    }
    const marker = markers.findMarker(event.point);
    if (!marker) {
      lastTap = {timeMs, sendPromise: sendTap(event).catch(reportFailure)};
    } else if ('clusterId' in marker) {
      lastTap = null;
      markers.getClusterView(marker.clusterId).then(camera.showView);
    } else {
      sendMessage({type: 'markerPress', ...marker});
      lastTap = {timeMs, sendPromise: Promise.resolve()};
    }
  });

  map.on('zoomstart', ({originalEvent}) => {
    if (
      lastTap &&
      originalEvent &&
      originalEvent.timeStamp - lastTap.timeMs < MAX_DOUBLE_TAP_INTERVAL_MS
    ) {
      lastTap.sendPromise.then(() => sendMessage({type: 'tapCancel'}));
      lastTap = null;
    }
  });
}
