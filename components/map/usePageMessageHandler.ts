import {getCyprusDate} from '../../domain/cyprusTime';
import type {MessageOf, PageMessage} from '../../map/protocol';
import {useServices} from '../common/appContext';
import {useAppNavigation} from '../navigation/navigationHooks';
import type {MapScreenStore} from './mapScreenStore';
import {findMarkerPlace, isPlaceApproximate, openPlaceScreen} from './places';
import {getSliderTimeMs} from './useSliderTime';

/** Returns the function that applies a message from the page to the screen. */
export function usePageMessageHandler(store: MapScreenStore): (message: PageMessage) => void {
  const navigation = useAppNavigation();
  const {clock} = useServices();

  function handleTap(tap: MessageOf<'tap'>): void {
    const {selection, addMeasurePoint, setSelection} = store.getState();
    if (selection?.type === 'measure') {
      addMeasurePoint({...tap.position, isApproximate: false});
    } else {
      setSelection(tap);
    }
  }

  function handleMarkerPress({kind, id}: MessageOf<'markerPress'>): void {
    const {selection, hourOffset, addMeasurePoint} = store.getState();
    const place = findMarkerPlace(kind === 'wreck' ? 'site' : kind, id);
    if (!place) {
      return;
    }
    if (selection?.type === 'measure') {
      const {lat, lon} = place.record;
      addMeasurePoint({lat, lon, isApproximate: isPlaceApproximate(place)});
    } else {
      openPlaceScreen(
        navigation,
        place,
        getCyprusDate(getSliderTimeMs(clock.getTimeMs(), hourOffset)),
      );
    }
  }

  return message => {
    const {setIsOverview, setCamera, setProfile, undoMeasurePoint} = store.getState();
    switch (message.type) {
      case 'loaded':
        return setIsOverview(message.isOverview);
      case 'camera':
        return setCamera(message.camera);
      case 'profile':
        return setProfile(message);
      case 'tap':
        return handleTap(message);
      case 'tapCancel':
        return undoMeasurePoint();
      case 'markerPress':
        return handleMarkerPress(message);
    }
  };
}
