// How the tiles are drawn. Ours and the Protomaps basemap have the same layers and fields.
import L from 'leaflet';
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
const BEND_PIXELS = 4;
// Zoom levels. Close up, the built-in map's rivers and borders are far from where they run.
const ATLAS_LINES_UP_TO = 11;
const STREETS_FROM = 9;
const STREETS_NAME_FROM = 12;

const isKind =
  (...kinds) =>
  (_zoom, { props }) =>
    kinds.includes(props.kind);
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

const atlas = (colors) => [
  area('earth', colors.land),
  line('boundaries', colors.outline, 1, { maxzoom: ATLAS_LINES_UP_TO }),
  line('water', colors.water, widths({ 4: 0.8, 11: 4 }), {
    filter: isWaterway('river'),
    maxzoom: ATLAS_LINES_UP_TO,
  }),
  area('water', colors.water),
];

function roadClassOf({ props: { kind, kind_detail: detail } }) {
  if (kind === 'minor_road') return ['service', 'pedestrian'].includes(detail) ? 'lane' : 'street';
  return /^tertiary|_link$/.test(detail) ? 'link' : kind;
}

// In the order of drawing. Before `filledFrom`, a road is too thin to be more than its edges.
const ROADS = {
  lane: { color: 'road', filledFrom: 16, width: widths({ 14: 0, 16: 2.5, 19: 12 }) },
  street: { color: 'road', filledFrom: 14, width: widths({ 13: 0, 14: 1.8, 16: 6, 19: 26 }) },
  link: { color: 'road', filledFrom: 12, width: widths({ 11: 0, 12: 1.4, 16: 8, 19: 30 }) },
  major_road: {
    color: 'mainRoad',
    filledFrom: 9,
    width: widths({ 9: 0.8, 13: 3, 16: 10, 19: 34 }),
  },
  highway: { color: 'highway', filledFrom: 9, width: widths({ 9: 1.6, 13: 4, 16: 11, 19: 36 }) },
};
const ROAD_EDGES = widths({ 11: 0.7, 14: 1.4 });

function roads(colors) {
  const classes = Object.entries(ROADS).map(([name, road]) => ({
    ...road,
    filter: (_zoom, feature) => roadClassOf(feature) === name,
  }));
  return [
    line('roads', colors.roadEdge, widths({ 15: 0.7, 19: 2 }), {
      filter: isKind('path'),
      minzoom: 15,
    }),
    line('roads', colors.outline, widths({ 10: 0.5, 19: 2.5 }), { filter: isKind('rail') }),
    ...classes.map(({ width, filter }) =>
      line('roads', colors.roadEdge, (zoom) => width(zoom) + ROAD_EDGES(zoom), { filter }),
    ),
    ...classes.map(({ color, width, filter, filledFrom }) =>
      line('roads', colors[color], width, { filter, minzoom: filledFrom }),
    ),
  ];
}

/** A name is only put on a straight run, and few real streets have one that is long enough. */
function straightened(symbolizer) {
  const straighten = (points) => L.LineUtil.simplify(points, BEND_PIXELS);
  return {
    place: (layout, lines, feature) => symbolizer.place(layout, lines.map(straighten), feature),
  };
}

function lineNames(colors) {
  const names = (dataLayer, filter, minzoom, fill, style = '') => ({
    dataLayer,
    filter,
    minzoom,
    symbolizer: straightened(
      new LineLabelSymbolizer({
        ...text(colors, fill, (zoom) => `${style} ${zoom < 17 ? 12 : 13}px ${FACE}`),
        width: 3,
        position: LineLabelPlacement.Center,
      }),
    ),
  });
  return [
    names('roads', isKind('highway', 'major_road'), 14, colors.name),
    names('roads', isKind('minor_road'), 15, colors.name),
    names('water', isWaterway('river', 'canal'), 12, colors.smallName, 'italic'),
  ];
}

const streets = (colors) => [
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
];

const houseNumbers = (colors) => ({
  dataLayer: 'buildings',
  filter: isKind('address'),
  minzoom: 18,
  symbolizer: new CenteredTextSymbolizer({
    labelProps: ['addr_housenumber'],
    fill: colors.name,
    font: `11px ${FACE}`,
  }),
});

const rulesFor = (dataSource, rules, firstZoom = 0) =>
  rules.map((rule) => ({ ...rule, dataSource, minzoom: Math.max(firstZoom, rule.minzoom ?? 0) }));

/** For the sources `atlas` and `streets`. `hasStreetsAt(pixel, zoom)` says where both have names. */
export function mapStyle(colors, hasStreetsAt) {
  const givingWay = (rule) => ({
    ...rule,
    symbolizer: {
      place: (layout, points, feature) =>
        layout.zoom >= STREETS_NAME_FROM && hasStreetsAt(points[0][0], layout.zoom)
          ? undefined
          : rule.symbolizer.place(layout, points, feature),
    },
  });
  const streetNames = [...placeNames(colors), ...lineNames(colors), houseNumbers(colors)];
  return {
    paintRules: [
      ...rulesFor('atlas', atlas(colors)),
      ...rulesFor('streets', streets(colors), STREETS_FROM),
    ],
    labelRules: [
      ...rulesFor('streets', streetNames, STREETS_NAME_FROM),
      ...rulesFor('atlas', placeNames(colors).map(givingWay)),
    ],
  };
}
