// What is kept of an extract waits in a throw-away SQLite file, so memory holds one tile at a time.
import Database from 'better-sqlite3';
import { boxOf, sideOf } from './boxes.js';
import { LAST_ZOOM } from './layers.js';
import { featureOf } from './shapes.js';

// A tile is drawn 512 pixels wide, and an area shows from the level where it is 6 across.
const SMALLEST_SHARE_OF_TILE = 6 / 512;
const SAMPLE_SIZE = 200;
const UNITS_PER_DEGREE = 1e7;

const SCHEMA = `
  pragma journal_mode = off;
  pragma synchronous = off;
  create table nodes (id integer primary key, lng integer, lat integer);
  create table ways (id integer primary key, refs text, tags text, isNear integer);
  create table relations (id integer primary key, members text, tags text);
  create table members (id integer primary key);
  create table missing (id integer primary key);
  create table features (id integer primary key, layer text, json text);
  create virtual table boxes using rtree (id, west, east, south, north, zoom, sameZoom);
  begin;`;

const IN_BOX = 'east >= ? and north >= ? and west <= ? and south <= ?';
const DEPTHS = { Point: 0, LineString: 1, MultiPolygon: 3 };

function zoomOf({ zoom }, type, box) {
  if (type !== 'MultiPolygon') return zoom;
  const visibleFrom = Math.ceil(Math.log2(SMALLEST_SHARE_OF_TILE / sideOf(box)));
  return Math.min(LAST_ZOOM, Math.max(zoom, visibleFrom));
}

export function openScratch(file) {
  const db = new Database(file).exec(SCHEMA);
  const statements = new Map();
  const sql = (text) => statements.get(text) ?? statements.set(text, db.prepare(text)).get(text);
  const value = (text, ...values) =>
    sql(text)
      .pluck()
      .get(...values);
  const json = JSON.stringify;

  /** In pages, because a connection cannot write while it is reading. */
  function* rowsOf(table, condition = 'true') {
    const page = sql(`select * from ${table} where id > ? and ${condition} order by id limit 1000`);
    for (let rows = page.all(-Infinity); rows.length > 0; rows = page.all(rows.at(-1).id))
      yield* rows;
  }

  const pointsOf = (refs) =>
    sql('select lng, lat from json_each(?) ref cross join nodes on nodes.id = ref.value')
      .raw()
      .all(refs)
      .map(([lng, lat]) => [lng / UNITS_PER_DEGREE, lat / UNITS_PER_DEGREE]);

  return {
    // Without a journal, the rollback that an open transaction would get is undefined.
    close: () => db.exec(db.inTransaction ? 'commit' : '').close(),

    addNode: ({ id, lon, lat }) =>
      sql('insert or ignore into nodes values (?, ?, ?)').run(
        id,
        Math.round(lon * UNITS_PER_DEGREE),
        Math.round(lat * UNITS_PER_DEGREE),
      ),
    hasAnyNode: (refs) =>
      value('select 1 from json_each(?) ref cross join nodes on nodes.id = ref.value', json(refs)),

    addRelation({ id, members, tags }) {
      const ways = members.filter(({ type }) => type === 'way');
      sql('insert or ignore into relations values (?, ?, ?)').run(id, json(ways), json(tags));
      for (const { ref } of ways) sql('insert or ignore into members values (?)').run(ref);
    },
    isMember: (id) => value('select 1 from members where id = ?', id),

    addWay: ({ id, refs, tags = {} }, isNear) =>
      sql('insert or ignore into ways values (?, ?, ?, ?)').run(
        id,
        json(refs),
        json(tags),
        +isNear,
      ),

    /** Drops the relations that lie elsewhere, and lists the nodes that the rest still lacks. */
    listMissingNodes() {
      const memberWays = `json_each(relations.members) member
        cross join ways on ways.id = member.value ->> 'ref'`;
      const lacking = (source) => `insert or ignore into missing
        select ref.value from ${source} cross join json_each(ways.refs) ref
        where ref.value not in (select id from nodes)`;
      db.exec(`
        delete from relations where not exists (select 1 from ${memberWays} where isNear);
        ${lacking('ways')} and isNear;
        ${lacking(`relations cross join ${memberWays}`)} and not isNear;`);
      return new Set(sql('select id from missing').pluck().iterate());
    },

    countNearWays: () => value('select count(*) from ways where isNear'),
    *nearWays() {
      for (const { refs, tags } of rowsOf('ways', 'isNear'))
        yield { points: pointsOf(refs), tags: JSON.parse(tags) };
    },
    *relations() {
      const lineOf = ({ ref }) =>
        pointsOf(value('select refs from ways where id = ?', ref) ?? '[]');
      for (const row of rowsOf('relations')) {
        const members = JSON.parse(row.members).map((way) => ({ ...way, points: lineOf(way) }));
        yield { members, tags: JSON.parse(row.tags) };
      }
    },

    /** `thing` is one of layers.js, and the rest a GeoJSON geometry's. */
    addFeature(thing, type, coordinates) {
      const { layer, properties } = thing;
      const box = boxOf([coordinates].flat(DEPTHS[type]));
      const [west, south, east, north] = box;
      const zoom = zoomOf(thing, type, box);
      const feature = featureOf(type, coordinates, properties);
      const row = sql('insert into features values (null, ?, ?)').run(layer, json(feature));
      const entry = [row.lastInsertRowid, west, east, south, north, zoom, zoom];
      sql('insert into boxes values (?, ?, ?, ?, ?, ?, ?)').run(entry);
    },
    hasFeaturesIn: (box) => Boolean(value(`select 1 from boxes where ${IN_BOX}`, box)),
    featuresIn: (box, zoom) =>
      sql(
        `select layer, json from boxes cross join features using (id) where ${IN_BOX} and zoom <= ?`,
      )
        .all(box, zoom)
        .map(({ layer, json: feature }) => ({ layer, ...JSON.parse(feature) })),

    countRoadsIn: (box) =>
      value(
        `select count(*) from boxes cross join features using (id) where ${IN_BOX} and layer = 'roads'`,
        box,
      ),
    roadsBox: () =>
      sql(`select min(west), min(south), max(east), max(north)
        from features cross join boxes using (id) where layer = 'roads'`)
        .raw()
        .get(),
    samplePointsOnRoads: () =>
      sql(`select json ->> '$.geometry.coordinates' from features where layer = 'roads'
        order by id * 2654435761 % 4294967296 limit ${SAMPLE_SIZE}`)
        .pluck()
        .all()
        .map((text) => JSON.parse(text))
        .map((line) => line[line.length >> 1]),
  };
}
