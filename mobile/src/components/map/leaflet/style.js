// How the tiles are drawn. Ours and the Protomaps basemap have the same layers and fields.
import {
  CenteredTextSymbolizer,
  exp,
  GeomType,
  LineLabelPlacement,
  LineLabelSymbolizer,
  LineSymbolizer,
  Padding,
  PolygonSymbolizer,
} from 'protomaps-leaflet';

const FACE = 'system-ui, sans-serif';
// Closer in, the built-in map's rivers would be streets away from where they run.
const ATLAS_RIVERS_UP_TO = 11;

const isKind =
  (...kinds) =>
  (_zoom, { props }) =>
    kinds.includes(props.kind);
const isDetail =
  (...details) =>
  (_zoom, { props }) =>
    details.includes(props.kind_detail);
const isArea = (_zoom, { geomType }) => geomType === GeomType.Polygon;
const isWaterway =
  (...kinds) =>
  (zoom, feature) =>
    !isArea(zoom, feature) && isKind(...kinds)(zoom, feature);

/** Pixels by zoom, such as `{ 10: 1, 18: 12 }`, growing smoothly in between. */
const widths = (byZoom) =>
  exp(
    1.5,
    Object.entries(byZoom).map(([zoom, width]) => [Number(zoom), width]),
  );

const area = (dataLayer, fill, rule) => ({
  dataLayer,
  symbolizer: new PolygonSymbolizer({ fill }),
  filter: isArea,
  ...rule,
});

const line = (dataLayer, color, width, rule) => ({
  dataLayer,
  symbolizer: new LineSymbolizer({ color, width, lineCap: 'round', lineJoin: 'round' }),
  ...rule,
});

const text = (colors, fill, font) => ({ fill, font, stroke: colors.land, width: 1.5 });

function placeNames(colors) {
  const names = (filter, fill, font, minzoom) => ({
    dataLayer: 'places',
    minzoom,
    filter: (zoom, feature) => !(feature.props.min_zoom > zoom) && filter(zoom, feature),
    sort: (a, b) => (b.population ?? 0) - (a.population ?? 0),
    symbolizer: new Padding(
      6,
      new CenteredTextSymbolizer({ ...text(colors, fill, `${font} ${FACE}`), lineHeight: 1.3 }),
    ),
  });
  const hasPeople =
    (least, ...details) =>
    (_zoom, { props }) =>
      props.kind === 'locality' &&
      ((props.population ?? 0) >= least || details.includes(props.kind_detail));
  // A place that one rule has named collides with itself in the rules that follow.
  return [
    names(hasPeople(100_000, 'city'), colors.name, '600 14px'),
    names(hasPeople(10_000, 'town'), colors.name, '600 12px'),
    names(hasPeople(0), colors.smallName, '400 12px'),
    names(isKind('neighbourhood', 'macrohood'), colors.smallName, 'italic 400 12px', 12),
  ];
}

/** The built-in map. */
export const atlasStyle = (colors) => ({
  backgroundColor: colors.water,
  paintRules: [
    area('earth', colors.land),
    line('boundaries', colors.outline, 1, { maxzoom: 12 }),
    line('water', colors.water, widths({ 4: 0.8, 11: 4 }), {
      filter: isWaterway('river'),
      maxzoom: ATLAS_RIVERS_UP_TO,
    }),
    area('water', colors.water),
  ],
  labelRules: placeNames(colors),
});

function roads(colors) {
  const isService = isDetail('service', 'pedestrian', 'driveway', 'parking_aisle');
  const isLesser = (zoom, feature) => /^tertiary|_link$/.test(feature.props.kind_detail);
  const both = (a, b, wanted) => (zoom, feature) => a(zoom, feature) && b(zoom, feature) === wanted;
  const [minor, major] = [isKind('minor_road'), isKind('major_road', 'highway')];
  // Drawn in this order: what it is, its colour, its width, and the zoom from which it has edges.
  const classes = [
    [both(minor, isService, true), colors.road, { 13: 0.5, 16: 2.5, 19: 12 }, 16],
    [both(minor, isService, false), colors.road, { 11: 0.6, 14: 2, 16: 6, 19: 26 }, 14],
    [both(major, isLesser, true), colors.road, { 10: 0.8, 13: 2.2, 16: 8, 19: 30 }, 12],
    [
      both(isKind('major_road'), isLesser, false),
      colors.mainRoad,
      { 8: 0.8, 13: 3, 16: 10, 19: 34 },
      11,
    ],
    [
      both(isKind('highway'), isLesser, false),
      colors.highway,
      { 8: 1.4, 13: 3.6, 16: 11, 19: 36 },
      9,
    ],
  ];
  const edge = ([filter, , byZoom, minzoom]) =>
    line('roads', colors.roadEdge, (zoom) => widths(byZoom)(zoom) + 1.4, { filter, minzoom });
  return [
    line('roads', colors.roadEdge, widths({ 15: 0.7, 19: 2 }), {
      filter: isKind('path'),
      minzoom: 15,
    }),
    line('roads', colors.outline, widths({ 10: 0.5, 19: 2.5 }), { filter: isKind('rail') }),
    // Too thin for edges, a street takes their colour.
    line('roads', colors.roadEdge, widths({ 11: 0.4, 14: 1.4 }), { filter: minor, maxzoom: 13 }),
    ...classes.map(edge),
    ...classes.map(([filter, color, byZoom, edgedFrom]) =>
      line('roads', color, widths(byZoom), { filter, minzoom: edgedFrom - 2 }),
    ),
  ];
}

function lineNames(colors) {
  const names = (dataLayer, filter, minzoom, fill, style = '') => ({
    dataLayer,
    filter,
    minzoom,
    symbolizer: new LineLabelSymbolizer({
      ...text(colors, fill, (zoom) => `${style} ${zoom < 17 ? 11 : 13}px ${FACE}`),
      width: 3,
      position: LineLabelPlacement.Center,
    }),
  });
  return [
    names('roads', isKind('highway', 'major_road'), 14, colors.name),
    names('roads', isKind('minor_road'), 15, colors.name),
    names('water', isWaterway('river', 'canal'), 12, colors.smallName, 'italic'),
  ];
}

/** Streets. It has no background, so the built-in map shows wherever they end. */
export const streetStyle = (colors) => ({
  paintRules: [
    area('earth', colors.land),
    area('landuse', colors.green, {
      filter: isKind('forest', 'wood', 'park', 'cemetery', 'golf_course', 'village_green'),
    }),
    line('water', colors.water, widths({ 13: 0.8, 19: 5 }), { filter: isWaterway('stream') }),
    line('water', colors.water, widths({ 9: 1.5, 14: 4, 19: 16 }), {
      filter: isWaterway('river', 'canal'),
    }),
    area('water', colors.water),
    area('buildings', colors.building, { minzoom: 15 }),
    ...roads(colors),
  ],
  labelRules: [
    ...placeNames(colors),
    ...lineNames(colors),
    {
      dataLayer: 'buildings',
      filter: isKind('address'),
      minzoom: 18,
      symbolizer: new CenteredTextSymbolizer({
        labelProps: ['addr_housenumber'],
        fill: colors.name,
        font: `11px ${FACE}`,
      }),
    },
  ],
});
