// What physically happened in a simulated night, written down as a bystander would. It imports
// none of the product's rules. Amounts are whole numbers, and times are minutes after midnight.

const START = 3 * 60 + 45;
export const DEPOT = { km: 0, lat: 52, lng: 10 };
const KM_A_DEGREE = 111.195;
const MINUTES_A_KM = 1.5;

/** `closes` is the minute at which each window ends. */
export const WINDOWS = [
  { windowStart: '04:00', windowEnd: '04:30', opens: 240, closes: 270 },
  { windowStart: '04:00', windowEnd: '04:10', opens: 240, closes: 250 },
  { windowStart: '04:00', windowEnd: '06:00', opens: 240, closes: 360 },
  { windowStart: '04:00', windowEnd: '00:00', opens: 240, closes: 1440 },
  { windowStart: '04:00', windowEnd: '03:00', opens: 240, closes: 1620 },
];

/**
 * `orders` has `{ window, cakes, rolls }` for each shop, and the shops lie along one road. One that
 * `isSecond` is for the first shop again, which then has two entries under one name.
 */
export function openLedger(orders) {
  const shops = orders.map(({ cakes, rolls, isSecond }, position) => {
    const index = isSecond ? 0 : position;
    const km = 3 * (index + 1);
    return {
      name: `Shop ${'ABCDEF'[index]}`,
      km,
      lat: Number((DEPOT.lat + km / KM_A_DEGREE).toFixed(5)),
      lng: DEPOT.lng,
      ...WINDOWS[orders[index].window],
      ordered: { cakes, rolls },
      /** By driver, the order as it was when their phone last had signal. */
      shownTo: {},
      onVan: { cakes, rolls },
      /** The products of which a driver has told the app how much is on the van. */
      toldOnVan: new Set(),
      notes: null,
      /** The labelled crates that its goods are packed in, if any. */
      crates: [],
      /** Once the goods are handed over: who, where, when, and what became of each product. */
      handOver: null,
      wasTicked: false,
      wasFoundClosed: false,
      /** The office's last word, if any: delivered, failed or removed. */
      decision: null,
    };
  });
  return {
    shops,
    minute: START,
    van: { place: DEPOT, driver: 'Anna', stuckUntil: 0 },
    names: { bakery: 'Bakery 0', plate: 'VAN 0', offset: '+01:00' },
  };
}

export const ordersAt = ({ shops }, shop) => shops.filter(({ name }) => name === shop.name);

export function drive(ledger, place, extraMinutes) {
  const { van } = ledger;
  const minutes = Math.ceil(Math.abs(place.km - van.place.km) * MINUTES_A_KM) + extraMinutes;
  ledger.minute = Math.max(ledger.minute, van.stuckUntil) + minutes;
  van.place = place;
}

/** What the driver carries in: the order as the phone shows it, as far as the van has it. */
export const carriedIn = ({ van }, { shownTo, onVan }, product) =>
  Math.min(shownTo[van.driver][product], onVan[product]);

export function handOverGoods(ledger, shop, { arrived, brokenCakes, shownCrates }) {
  const ordered = shop.shownTo[ledger.van.driver];
  const goodsOf = (product, damaged) => ({
    short: ordered[product] - carriedIn(ledger, shop, product),
    damaged,
    accepted: carriedIn(ledger, shop, product) - damaged,
  });
  shop.handOver = {
    driver: ledger.van.driver,
    ordered,
    arrived,
    shownCrates,
    signed: ledger.minute,
    goods: { cakes: goodsOf('cakes', brokenCakes), rolls: goodsOf('rolls', 0) },
    /** The names of the bakery and the van when the office got the proof. */
    names: null,
  };
}

export function outcomeOf({ goods }) {
  const all = Object.values(goods);
  if (all.every(({ accepted }) => accepted === 0)) return 'nothing';
  return all.every(({ short, damaged }) => short + damaged === 0) ? 'all' : 'part';
}

export const minutesLate = ({ handOver, closes }) =>
  handOver ? Math.max(0, handOver.arrived - closes) : 0;
