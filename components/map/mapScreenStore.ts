import {createContext} from 'react';
import {useStore} from 'zustand';
import {createStore, type StoreApi} from 'zustand/vanilla';
import {calculateDistanceM} from '../../domain/geodesy';
import type {WeatherLayer} from '../../domain/weatherLayers';
import type {MapCamera} from '../../map/appearance';
import type {SeabedProfile} from '../../map/depthReading';
import type {Insets, MessageOf} from '../../map/protocol';
import type {Position} from '../../models/position';
import {useRequiredContext} from '../common/appContext';
import type {Place} from './places';

/** Closer points have no meaningful bearing. */
const MIN_LINE_LENGTH_M = 1;

interface MeasurePoint extends Position {
  isApproximate: boolean;
}

export interface MeasureSelection {
  type: 'measure';
  points: readonly MeasurePoint[];
  /** Null until the page has sampled the line. */
  profile: SeabedProfile | null;
  /** The line before the last tap. */
  previousLine?: Pick<MeasureSelection, 'points' | 'profile'>;
}

/** What the card at the bottom of the screen describes. */
type Selection = MessageOf<'tap'> | {type: 'place'; place: Place} | MeasureSelection;

interface Visibility {
  restrictedZones: boolean;
  nightAreas: boolean;
  centres: boolean;
}

export interface MapScreenState {
  layer: WeatherLayer | null;
  hourOffset: number;
  visibility: Visibility;
  selection: Selection | null;
  /** Null until the page first reports it. */
  camera: MapCamera | null;
  insets: Insets;
  /** True when the map was built from the coarse overview sources. */
  isOverview: boolean;
  toggleLayer(layer: WeatherLayer): void;
  setHourOffset(hourOffset: number): void;
  updateVisibility(changes: Partial<Visibility>): void;
  updateInsets(changes: Partial<Insets>): void;
  setCamera(camera: MapCamera): void;
  setIsOverview(isOverview: boolean): void;
  setSelection(selection: Selection | null): void;
  startMeasurement(): void;
  /** A third point starts a new line. */
  addMeasurePoint(point: MeasurePoint): void;
  undoMeasurePoint(): void;
  /** Ignores the profile of any line but the current one. */
  setProfile(message: MessageOf<'profile'>): void;
}
export type MapScreenStore = StoreApi<MapScreenState>;

/** The slider gives its space to a card whose content does not depend on the hour. */
export function selectShowsTimeCard({
  selection,
  layer,
}: Pick<MapScreenState, 'selection' | 'layer'>): boolean {
  const isSiteSelected = selection?.type === 'place' && selection.place.kind === 'site';
  return selection === null || isSiteSelected || (layer !== null && selection.type === 'tap');
}

function isSamePoint(first: Position | undefined, second: Position): boolean {
  return first !== undefined && calculateDistanceM(first, second) < MIN_LINE_LENGTH_M;
}

/** Each Map screen has its own store, so that a slider step or a pan re-renders only its readers. */
export function createMapScreenStore(): MapScreenStore {
  return createStore<MapScreenState>()((set, get) => ({
    layer: null,
    hourOffset: 0,
    visibility: {restrictedZones: true, nightAreas: true, centres: true},
    selection: null,
    camera: null,
    insets: {top: 0, bottom: 0, toolsWidth: 0, toolsHeight: 0},
    isOverview: false,

    toggleLayer(layer) {
      const {selection, layer: previousLayer} = get();
      if (layer === previousLayer) {
        set({layer: null});
      } else {
        // A card that would hide the new layer's legend and hour is closed.
        set({layer, selection: selectShowsTimeCard({selection, layer}) ? selection : null});
      }
    },

    setHourOffset: hourOffset => set({hourOffset}),
    updateVisibility: changes => set({visibility: {...get().visibility, ...changes}}),
    updateInsets: changes => set({insets: {...get().insets, ...changes}}),
    setCamera: camera => set({camera}),
    setIsOverview: isOverview => set({isOverview}),
    setSelection: selection => set({selection}),
    startMeasurement: () => set({selection: {type: 'measure', points: [], profile: null}}),

    addMeasurePoint(point) {
      const {selection} = get();
      if (selection?.type !== 'measure') {
        return;
      }
      const {points, profile} = selection;
      const nextPoints = points.length === 1 ? [...points, point] : [point];
      const isRepeated = isSamePoint(points.at(-1), point);
      const line = isRepeated ? {points, profile} : {points: nextPoints, profile: null};
      set({selection: {type: 'measure', ...line, previousLine: {points, profile}}});
    },

    undoMeasurePoint() {
      const {selection} = get();
      if (selection?.type === 'measure' && selection.previousLine) {
        set({selection: {type: 'measure', ...selection.previousLine}});
      }
    },

    setProfile({start, end, profile}) {
      const {selection} = get();
      if (
        selection?.type === 'measure' &&
        isSamePoint(selection.points[0], start) &&
        isSamePoint(selection.points[1], end)
      ) {
        set({selection: {...selection, profile}});
      }
    },
  }));
}

export const MapScreenStoreContext = createContext<MapScreenStore | null>(null);

export function useMapScreenStore(): MapScreenStore {
  return useRequiredContext(MapScreenStoreContext);
}

export function useMapState<Selected>(selector: (state: MapScreenState) => Selected): Selected {
  return useStore(useMapScreenStore(), selector);
}

export function selectPlace({selection}: MapScreenState): Place | null {
  return selection?.type === 'place' ? selection.place : null;
}
