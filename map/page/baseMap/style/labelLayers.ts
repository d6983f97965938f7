import type {ExpressionSpecification, SymbolLayerSpecification} from 'maplibre-gl';
import {convertFromMetric} from '../../../../domain/units';
import type {MapAppearance} from '../../../appearance';
import {CHART_COLORS} from '../../../chartColors';
import type {PlaceKind} from '../../../dataFormat';
import {FONTS} from '../fonts';
import {selectTileLayer} from '../tileSource';
import {matchKind} from './expressions';

const DEPTH_UNIT_SYMBOLS = {metric: 'm', imperial: 'ft'} as const;
const NAME_PROPERTIES = {en: 'nameEn', el: 'nameEl'} as const;

/** In ascending order of priority when labels collide. */
const PLACE_STYLES: {kind: PlaceKind; sizePx: number; isProminent: boolean}[] = [
  {kind: 'locality', sizePx: 11, isProminent: false},
  {kind: 'village', sizePx: 11.5, isProminent: false},
  {kind: 'coastal', sizePx: 11.5, isProminent: false},
  {kind: 'town', sizePx: 12, isProminent: true},
  {kind: 'city', sizePx: 13.5, isProminent: true},
];

/** Lets a label move beside a marker that would otherwise hide it. Offsets are in ems. */
const SHIFTABLE_LAYOUT: SymbolLayerSpecification['layout'] = {
  // prettier-ignore
  'text-variable-anchor-offset': ['center', [0, 0], 'bottom', [0, -1.7], 'top', [0, 1.7], 'left', [2, 0], 'top', [0, 2.8], 'top', [0, 3.8], 'right', [-2, 0]],
};

function createTextPaint(color: string, haloColor: string): SymbolLayerSpecification['paint'] {
  return {'text-color': color, 'text-halo-color': haloColor, 'text-halo-width': 1.2};
}

/** A feature omits `nameEl` where it equals `nameEn`. */
function selectName({language}: MapAppearance): ExpressionSpecification {
  return ['coalesce', ['get', NAME_PROPERTIES[language]], ['get', 'nameEn']];
}

function createContourLabelLayer({palette, units}: MapAppearance): SymbolLayerSpecification {
  const colors = CHART_COLORS[palette];
  const unitsPerMetre = convertFromMetric('length', 1, units);
  return {
    id: 'contour-label',
    type: 'symbol',
    ...selectTileLayer('contours'),
    minzoom: 9,
    layout: {
      'symbol-placement': 'line',
      'symbol-spacing': 240,
      'text-field': [
        'concat',
        ['case', ['get', 'isApproximate'], '~', ''],
        ['round', ['*', ['get', 'depthM'], unitsPerMetre]],
        ` ${DEPTH_UNIT_SYMBOLS[units]}`,
      ],
      'text-font': [FONTS.medium],
      'text-size': 10.5,
      'text-padding': 4,
      'text-max-angle': 30,
    },
    paint: createTextPaint(colors.waterLabel, colors.waterLabelHalo),
  };
}

function createRoadLabelLayer(appearance: MapAppearance): SymbolLayerSpecification {
  const colors = CHART_COLORS[appearance.palette];
  return {
    id: 'road-label',
    type: 'symbol',
    ...selectTileLayer('roads'),
    minzoom: 14,
    filter: ['has', 'nameEn'],
    layout: {
      'symbol-placement': 'line',
      'symbol-spacing': 320,
      'text-field': selectName(appearance),
      'text-font': [FONTS.medium],
      'text-size': 10.5,
      'text-max-angle': 30,
    },
    paint: createTextPaint(colors.minorLabel, colors.labelHalo),
  };
}

export function createLabelLayers(appearance: MapAppearance): SymbolLayerSpecification[] {
  const colors = CHART_COLORS[appearance.palette];
  const placeLayers = PLACE_STYLES.map(({kind, sizePx, isProminent}): SymbolLayerSpecification => ({
    id: `place-${kind}`,
    type: 'symbol',
    ...selectTileLayer('places'),
    filter: matchKind(kind),
    layout: {
      'text-field': selectName(appearance),
      'text-font': [isProminent ? FONTS.bold : FONTS.medium],
      'text-size': sizePx,
      'text-max-width': 8,
      ...(isProminent && SHIFTABLE_LAYOUT),
      'text-padding': kind === 'city' ? 2 : 10,
    },
    paint: createTextPaint(isProminent ? colors.label : colors.minorLabel, colors.labelHalo),
  }));
  return [createRoadLabelLayer(appearance), createContourLabelLayer(appearance), ...placeLayers];
}
