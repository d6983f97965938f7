// The page validates messages while it starts, so this module uses zod's tree-shakable build.
import * as z from 'zod/mini';
import {GRID_POINT_COUNT} from '../domain/weatherGrid';
import {mapAppearanceSchema, mapCameraSchema} from './appearance';
import {depthReadingSchema, seabedProfileSchema} from './depthReading';

const positionShape = {lat: z.number(), lon: z.number()};
const positionSchema = z.object(positionShape);
const colorSchema = z.string().check(z.regex(/^#[0-9a-f]{6}$/i));
const gridValuesSchema = z.readonly(
  z.array(z.nullable(z.number())).check(z.length(GRID_POINT_COUNT)),
);

const appearanceSchema = z.object({
  baseMap: mapAppearanceSchema,
  colors: z.object({
    primary: colorSchema,
    onPrimary: colorSchema,
    background: colorSchema,
    text: colorSchema,
    good: colorSchema,
    fair: colorSchema,
    onFair: colorSchema,
    poor: colorSchema,
  }),
});
export type Appearance = z.infer<typeof appearanceSchema>;
export type OverlayColors = Appearance['colors'];

/** What the app's controls cover, in points. The tools are at the right edge, just below `top`. */
const insetsSchema = z.object({
  top: z.number(),
  bottom: z.number(),
  toolsWidth: z.number(),
  toolsHeight: z.number(),
});
export type Insets = z.infer<typeof insetsSchema>;

/** An exact camera, or bounds to fit between the insets. */
const viewSchema = z.union([
  mapCameraSchema,
  z.object({
    bounds: z.object({west: z.number(), south: z.number(), east: z.number(), north: z.number()}),
    maxZoom: z.number(),
    sideMargin: z.optional(z.number()),
  }),
]);
export type MapView = z.infer<typeof viewSchema>;

export const MARKER_KINDS = ['site', 'wreck', 'centre'] as const;
export type MarkerKind = (typeof MARKER_KINDS)[number];

const markerSchema = z.object({
  ...positionShape,
  id: z.string(),
  kind: z.enum(MARKER_KINDS),
  name: z.string(),
  /** Such as "Check access". A marker with a warning never gives its score to a cluster. */
  warning: z.nullable(z.string()),
  /** A focused marker is highlighted and never clustered. */
  isFocused: z.boolean(),
});
export type Marker = z.infer<typeof markerSchema>;

const zoneOutlineSchema = z.object({
  id: z.string(),
  label: z.string(),
  color: colorSchema,
  isIndicative: z.boolean(),
  /** [lon, lat] vertices of a closed ring. */
  ring: z.array(z.tuple([z.number(), z.number()])),
});
export type ZoneOutline = z.infer<typeof zoneOutlineSchema>;

const weatherFrameSchema = z.object({
  values: gridValuesSchema,
  /** The directions in which particles travel, or null for a layer without particles. */
  headingsDeg: z.nullable(gridValuesSchema),
  /** `colors` are spread evenly over `range`. */
  range: z.tuple([z.number(), z.number()]),
  colors: z.readonly(z.array(colorSchema).check(z.minLength(2))),
  particleColor: colorSchema,
  noDataColor: colorSchema,
});
export type WeatherFrame = z.infer<typeof weatherFrameSchema>;

/** A tapped point, or an end of the measured line. A line joins two pins. */
const pinSchema = z.object({...positionShape, label: z.string()});
export type Pin = z.infer<typeof pinSchema>;

export const appMessageSchema = z.discriminatedUnion('type', [
  z.object({
    type: z.literal('start'),
    appearance: appearanceSchema,
    view: viewSchema,
    insets: insetsSchema,
  }),
  z.object({type: z.literal('appearance'), appearance: appearanceSchema}),
  z.object({type: z.literal('view'), view: viewSchema}),
  z.object({type: z.literal('insets'), insets: insetsSchema}),
  z.object({type: z.literal('markers'), markers: z.array(markerSchema)}),
  z.object({
    type: z.literal('scores'),
    scoresBySiteId: z.record(z.string(), z.nullable(z.number())),
  }),
  z.object({type: z.literal('zones'), zones: z.array(zoneOutlineSchema)}),
  z.object({
    type: z.literal('weather'),
    frame: z.nullable(weatherFrameSchema),
    isAnimated: z.boolean(),
  }),
  z.object({type: z.literal('pins'), pins: z.array(pinSchema)}),
  z.object({type: z.literal('profileRequest'), start: positionSchema, end: positionSchema}),
]);
export type AppMessage = z.infer<typeof appMessageSchema>;

export const pageMessageSchema = z.discriminatedUnion('type', [
  z.object({type: z.literal('ready')}),
  z.object({type: z.literal('loaded'), isOverview: z.boolean()}),
  z.object({type: z.literal('failed'), reason: z.enum(['noWebGl', 'loadError'])}),
  z.object({type: z.literal('contextLost')}),
  z.object({type: z.literal('camera'), camera: mapCameraSchema}),
  z.object({type: z.literal('markerPress'), kind: z.enum(MARKER_KINDS), id: z.string()}),
  z.object({
    type: z.literal('tap'),
    position: positionSchema,
    depth: depthReadingSchema,
    zoneIds: z.array(z.string()),
  }),
  z.object({type: z.literal('tapCancel')}),
  z.object({
    type: z.literal('profile'),
    start: positionSchema,
    end: positionSchema,
    profile: seabedProfileSchema,
  }),
]);
export type PageMessage = z.infer<typeof pageMessageSchema>;

export type MessageOf<Type> = Extract<AppMessage | PageMessage, {type: Type}>;
