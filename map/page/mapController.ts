import type {Map as MapLibreMap} from 'maplibre-gl';
import type {AppMessage, MessageOf, OverlayColors} from '../protocol';
import {createBaseMap} from './baseMap/createBaseMap';
import {depthLookup} from './baseMap/depthLookup';
import {reportFailure, sendMessage} from './bridge';
import {createCameraController} from './camera';
import {setOverlayImages} from './overlays/images';
import {createMarkerOverlay} from './overlays/markers';
import {setThemeColors} from './overlays/overlayStyle';
import {setPins} from './overlays/pins';
import {createWeatherOverlay} from './overlays/weather';
import {setZones} from './overlays/zones';
import {listenToTaps} from './taps';

const PROFILE_SAMPLE_COUNT = 100;

export type ApplyMessage = (message: Exclude<AppMessage, {type: 'start'}>) => void;

function applyOverlayColors(map: MapLibreMap, colors: OverlayColors): void {
  setThemeColors(map, colors);
  setOverlayImages(map, colors);
}

async function sendProfile({start, end}: MessageOf<'profileRequest'>): Promise<void> {
  const profile = await depthLookup.getProfile(start, end, PROFILE_SAMPLE_COUNT);
  sendMessage({type: 'profile', start, end, profile});
}

/** Creates the map and its overlays, and returns the function that applies the app's messages to them. */
export async function createMapController(
  container: HTMLElement,
  {appearance, view, insets}: MessageOf<'start'>,
): Promise<ApplyMessage> {
  const {map, loadPromise, setAppearance} = await createBaseMap(container, {
    appearance: appearance.baseMap,
    camera: 'bounds' in view ? null : view,
  });
  const camera = createCameraController(map, view, insets);
  applyOverlayColors(map, appearance.colors);
  const weather = createWeatherOverlay(map);
  const markers = createMarkerOverlay(map);

  listenToTaps(map, markers, camera);
  map.on('webglcontextlost', () => sendMessage({type: 'contextLost'}));
  loadPromise.then(({isOverview}) => sendMessage({type: 'loaded', isOverview}), reportFailure);

  return message => {
    switch (message.type) {
      case 'appearance':
        setAppearance(message.appearance.baseMap);
        return applyOverlayColors(map, message.appearance.colors);
      case 'view':
        return camera.showView(message.view);
      case 'insets':
        return camera.setInsets(message.insets);
      case 'markers':
        return markers.setMarkers(message.markers);
      case 'scores':
        return markers.setScores(message.scoresBySiteId);
      case 'zones':
        return setZones(map, message.zones);
      case 'weather':
        return weather.setFrame(message.frame, message.isAnimated);
      case 'pins':
        camera.revealPins(message.pins);
        return setPins(map, message.pins);
      case 'profileRequest':
        return sendProfile(message).catch(reportFailure);
    }
  };
}
