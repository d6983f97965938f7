import type {ExpressionSpecification, LayerSpecification} from 'maplibre-gl';
import {MIN_FAIR_SCORE, MIN_GOOD_SCORE} from '../../../domain/scoreBand';
import {LABEL_IMAGE, WARNING_IMAGE} from './images';
import {ALWAYS_VISIBLE_LAYOUT, getThemeColor, HALO_PAINT, OVERLAY_FONT} from './overlayStyle';

/** Cluster aggregates need a number, so this stands for a missing score. */
export const NO_SCORE = -1;

const MIN_SITE_NAME_ZOOM = 8;
const MIN_CENTRE_NAME_ZOOM = 13;

const IS_CLUSTER: ExpressionSpecification = ['has', 'point_count'];
export const HAS_WARNING: ExpressionSpecification = ['to-boolean', ['get', 'warning']];
const SCORE: ExpressionSpecification = ['case', IS_CLUSTER, ['get', 'bestScore'], ['get', 'score']];
const KIND: ExpressionSpecification = [
  'case',
  IS_CLUSTER,
  ['case', ['get', 'hasSite'], 'site', 'centre'],
  ['get', 'kind'],
];
const NAME_WITH_WARNING: ExpressionSpecification = [
  'format',
  ['get', 'name'],
  {},
  ['concat', '\n', ['get', 'warning']],
  {'font-scale': 0.9, 'text-color': getThemeColor('poor')},
];

/** A cluster has the shape and the best score of its sites. */
export function createIconLayer(source: string): LayerSpecification {
  return {
    id: source,
    source,
    type: 'symbol',
    layout: {
      ...ALWAYS_VISIBLE_LAYOUT,
      'icon-image': [
        'concat',
        KIND,
        ['step', SCORE, '', 0, '-poor', MIN_FAIR_SCORE, '-fair', MIN_GOOD_SCORE, '-good'],
      ],
      // The images have a transparent margin, which must not displace names.
      'icon-padding': -6,
    },
  };
}

export function createScoreLayers(source: string): LayerSpecification[] {
  return [false, true].map(isFair => ({
    id: `${source}-${isFair ? 'fair-scores' : 'scores'}`,
    source,
    type: 'symbol',
    filter: ['step', SCORE, false, 0, !isFair, MIN_FAIR_SCORE, isFair, MIN_GOOD_SCORE, !isFair],
    layout: {
      ...ALWAYS_VISIBLE_LAYOUT,
      'text-field': ['to-string', SCORE],
      'text-size': 13,
      'text-letter-spacing': -0.02,
    },
    paint: {'text-color': getThemeColor(isFair ? 'onFair' : 'onPrimary')},
  }));
}

/** Other labels can displace a warning's text, so its marker has a badge, as does a cluster of such sites. */
export function createWarningLayer(source: string): LayerSpecification {
  return {
    id: `${source}-warnings`,
    source,
    type: 'symbol',
    filter: [
      'case',
      IS_CLUSTER,
      ['all', ['get', 'hasSite'], ['!', ['get', 'hasSiteWithoutWarning']]],
      HAS_WARNING,
    ],
    layout: {
      ...ALWAYS_VISIBLE_LAYOUT,
      'icon-image': WARNING_IMAGE,
      'icon-offset': [-13, -13],
      'icon-ignore-placement': true,
    },
  };
}

export function createCountLayer(source: string): LayerSpecification {
  return {
    id: `${source}-counts`,
    source,
    type: 'symbol',
    filter: IS_CLUSTER,
    layout: {
      ...ALWAYS_VISIBLE_LAYOUT,
      'icon-image': LABEL_IMAGE,
      'icon-text-fit': 'both',
      'icon-text-fit-padding': [2, 3, 2, 3],
      'text-field': ['concat', '+', ['-', ['get', 'point_count'], 1]],
      'text-size': 10,
      'text-offset': [1.6, -1.85],
    },
    paint: {'text-color': getThemeColor('text')},
  };
}

/** Two-colour text needs its own shader, so names without a warning have a separate layer. */
export function createNameLayers(source: string, offsetEm: number): LayerSpecification[] {
  return [false, true].map(hasWarning => ({
    id: `${source}-${hasWarning ? 'warning-names' : 'names'}`,
    source,
    type: 'symbol',
    minzoom: MIN_SITE_NAME_ZOOM,
    filter: [
      'all',
      ['!', IS_CLUSTER],
      ['==', HAS_WARNING, hasWarning],
      ['any', ['!=', ['get', 'kind'], 'centre'], ['>=', ['zoom'], MIN_CENTRE_NAME_ZOOM]],
    ],
    layout: {
      'text-field': hasWarning ? NAME_WITH_WARNING : ['get', 'name'],
      'text-font': OVERLAY_FONT,
      'text-size': 12.5,
      'text-max-width': 9,
      'text-justify': 'auto',
      'text-variable-anchor': ['left', 'right', 'top', 'bottom'],
      'text-radial-offset': offsetEm,
    },
    paint: {...HALO_PAINT, 'text-color': getThemeColor('text')},
  }));
}

export function createFocusRingLayer(source: string): LayerSpecification {
  return {
    id: `${source}-ring`,
    source,
    type: 'circle',
    paint: {
      'circle-radius': 27,
      'circle-color': getThemeColor('background'),
      'circle-opacity': 0.55,
      'circle-stroke-color': getThemeColor('primary'),
      'circle-stroke-width': 2,
    },
  };
}
