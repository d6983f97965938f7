import type {Feature, Point as PointGeometry} from 'geojson';
import type {
  GeoJSONSource,
  GeoJSONSourceSpecification,
  Map as MapLibreMap,
  Point,
} from 'maplibre-gl';
import {createFittedView} from '../../fittedView';
import type {LonLat} from '../../geometry';
import type {MapView, Marker, MarkerKind, MessageOf} from '../../protocol';
import {
  createCountLayer,
  createFocusRingLayer,
  createIconLayer,
  createNameLayers,
  createScoreLayers,
  createWarningLayer,
  HAS_WARNING,
  NO_SCORE,
} from './markerLayers';
import {addMissingLayers, createPointFeature, setSourceFeatures} from './sources';

// Each source has an icon layer with the same id.
const CLUSTERED_SOURCE = 'markers';
const FOCUSED_SOURCE = 'focused-marker';
const NAME_OFFSET_EM = 1.85;
const FOCUSED_NAME_OFFSET_EM = 2.7;
const TOUCH_RADIUS = 22;
/** How far beyond the zoom at which a cluster first splits a tap on it may go. */
const MAX_EXTRA_ZOOM = 2.5;

const CLUSTER_OPTIONS: Partial<GeoJSONSourceSpecification> = {
  cluster: true,
  clusterRadius: 31,
  clusterMaxZoom: 15,
  clusterProperties: {
    bestScore: ['max', ['get', 'clusterScore']],
    hasSite: ['any', ['!=', ['get', 'kind'], 'centre']],
    hasSiteWithoutWarning: ['any', ['all', ['!=', ['get', 'kind'], 'centre'], ['!', HAS_WARNING]]],
  },
};

type Scores = MessageOf<'scores'>['scoresBySiteId'];

type MarkerHit = {clusterId: number} | {kind: MarkerKind; id: string};

export interface MarkerOverlay {
  setMarkers(markers: Marker[]): void;
  setScores(scores: Scores): void;
  /** Returns the marker or cluster nearest to `point`, within a finger's radius. */
  findMarker(point: Point): MarkerHit | undefined;
  /** Returns a view in which the markers of a cluster separate. */
  getClusterView(clusterId: number): Promise<MapView>;
}

function createMarkerFeature(marker: Marker, scores: Scores): Feature {
  const {id, kind, name, warning} = marker;
  const score = (kind === 'centre' ? null : scores[id]) ?? NO_SCORE;
  return createPointFeature(marker, {
    id,
    kind,
    name,
    warning,
    score,
    clusterScore: warning === null ? score : NO_SCORE,
  });
}

/** Every feature of the marker sources is a point. */
function getCoordinates({geometry}: Feature): LonLat {
  const [lon, lat] = (geometry as PointGeometry).coordinates;
  return [lon, lat];
}

function findMarker(map: MapLibreMap, point: Point): MarkerHit | undefined {
  const candidates = map
    .queryRenderedFeatures(
      [
        [point.x - TOUCH_RADIUS, point.y - TOUCH_RADIUS],
        [point.x + TOUCH_RADIUS, point.y + TOUCH_RADIUS],
      ],
      {layers: [CLUSTERED_SOURCE, FOCUSED_SOURCE].filter(layerId => map.getLayer(layerId))},
    )
    .map(feature => {
      const {properties} = feature;
      const hit: MarkerHit = properties.cluster
        ? {clusterId: properties.cluster_id}
        : {kind: properties.kind, id: properties.id};
      return {hit, distance: map.project(getCoordinates(feature)).dist(point)};
    });
  return candidates
    .filter(candidate => candidate.distance <= TOUCH_RADIUS)
    .sort((first, second) => first.distance - second.distance)[0]?.hit;
}

async function getClusterView(map: MapLibreMap, clusterId: number): Promise<MapView> {
  const source = map.getSource(CLUSTERED_SOURCE) as GeoJSONSource;
  const [leaves, expansionZoom] = await Promise.all([
    source.getClusterLeaves(clusterId, Infinity, 0),
    source.getClusterExpansionZoom(clusterId),
  ]);
  return createFittedView(leaves.map(getCoordinates), expansionZoom + MAX_EXTRA_ZOOM);
}

function addClusteredLayers(map: MapLibreMap): void {
  // Upper layers are placed first, so names avoid every icon.
  addMissingLayers(map, [
    ...createNameLayers(CLUSTERED_SOURCE, NAME_OFFSET_EM),
    createIconLayer(CLUSTERED_SOURCE),
    ...createScoreLayers(CLUSTERED_SOURCE),
    createCountLayer(CLUSTERED_SOURCE),
    createWarningLayer(CLUSTERED_SOURCE),
  ]);
}

function addFocusLayers(map: MapLibreMap): void {
  addMissingLayers(
    map,
    [
      createFocusRingLayer(FOCUSED_SOURCE),
      ...createNameLayers(FOCUSED_SOURCE, FOCUSED_NAME_OFFSET_EM),
    ],
    CLUSTERED_SOURCE,
  );
  addMissingLayers(map, [
    createIconLayer(FOCUSED_SOURCE),
    ...createScoreLayers(FOCUSED_SOURCE),
    createWarningLayer(FOCUSED_SOURCE),
  ]);
}

export function createMarkerOverlay(map: MapLibreMap): MarkerOverlay {
  let markers: Marker[] = [];
  let scores: Scores = {};

  function updateSources(): void {
    const createFeatures = (isFocused: boolean): Feature[] =>
      markers
        .filter(marker => marker.isFocused === isFocused)
        .map(marker => createMarkerFeature(marker, scores));
    setSourceFeatures(map, CLUSTERED_SOURCE, createFeatures(false), CLUSTER_OPTIONS);
    setSourceFeatures(map, FOCUSED_SOURCE, createFeatures(true));
  }

  return {
    setMarkers(nextMarkers) {
      markers = nextMarkers;
      updateSources();
      if (map.getSource(CLUSTERED_SOURCE)) {
        addClusteredLayers(map);
      }
      if (map.getSource(FOCUSED_SOURCE)) {
        addFocusLayers(map);
      }
    },
    setScores(nextScores) {
      scores = nextScores;
      updateSources();
    },
    findMarker: point => findMarker(map, point),
    getClusterView: clusterId => getClusterView(map, clusterId),
  };
}
