// What the map's tags mean for a taxi. It drives as an ordinary car, so bus lanes stay closed.

/** Cruising speeds in town traffic. With the waits below they make 25–30 km/h door to door. */
const TOWN_KMH = new Map(
  Object.entries({
    motorway: 60,
    motorway_link: 28,
    trunk: 41,
    trunk_link: 22,
    primary: 32,
    primary_link: 18,
    secondary: 27,
    secondary_link: 16,
    tertiary: 22,
    tertiary_link: 14,
    unclassified: 16,
    residential: 16,
    road: 14,
    living_street: 9,
    service: 9,
  }),
);
const SHARE_OF_LIMIT = 0.7;
const KMH_PER_MPH = 1.609;
const UNPAVED_KMH = 15;
const UNPAVED = /^(unpaved|gravel|dirt|earth|ground|grass|mud|sand)$/;

/** Of two routes that take about as long, the shorter is cheaper: a kilometre counts this much more. */
export const EXTRA_SECONDS_PER_KM = 5;
export const JUNCTION_SECONDS = 1;
export const U_TURN_SECONDS = 60;
const SIGNAL_SECONDS = 6;
const GATE_SECONDS = 15;

/** Most specific first, as OpenStreetMap's access tags nest. */
const CAR_CLASSES = ['motorcar', 'motor_vehicle', 'vehicle'];
const OPEN = ['yes', 'permissive', 'designated', 'official'];
const VISITORS = ['destination', 'customers', 'delivery'];
const CLOSED =
  /^(no|private|permit|agricultural|forestry|emergency|military|psv|bus|employees|residents)$/;
const YARD_SERVICES = ['parking_aisle', 'driveway', 'drive-through', 'alley'];
const GATES = ['gate', 'lift_gate', 'swing_gate', 'sliding_gate', 'toll_booth', 'border_control'];
const OPENINGS = ['no', 'entrance', 'arch', 'cattle_grid', 'height_restrictor', 'sally_port'];

/** The value of `key:motorcar`, or of its more general forms. */
const forCars = (tags, key) =>
  CAR_CLASSES.map((name) => tags[`${key}:${name}`]).find(Boolean) ?? tags[key];

/** 'open', 'visitors', 'closed', or undefined when the tags do not say. */
function accessOf(tags) {
  if (tags.taxi === 'no') return 'closed';
  const value = CAR_CLASSES.map((name) => tags[name]).find(Boolean) ?? tags.access;
  const values = value?.split(/\s*;\s*/) ?? [];
  if (values.some((one) => OPEN.includes(one))) return 'open';
  if (values.some((one) => VISITORS.includes(one))) return 'visitors';
  return values.some((one) => CLOSED.test(one)) ? 'closed' : undefined;
}

function directionsOf(tags) {
  const implied = tags.highway === 'motorway' || /^(roundabout|circular)$/.test(tags.junction);
  const oneway = forCars(tags, 'oneway') ?? (implied ? 'yes' : 'no');
  return {
    forward: !['-1', 'reverse', 'reversible'].includes(oneway),
    backward: !['yes', 'true', '1', 'reversible'].includes(oneway),
  };
}

function speedOf(tags) {
  const limit = parseFloat(tags.maxspeed) * (tags.maxspeed?.includes('mph') ? KMH_PER_MPH : 1);
  return Math.min(
    TOWN_KMH.get(tags.highway),
    limit >= 1 ? limit * SHARE_OF_LIMIT : Infinity,
    UNPAVED.test(tags.surface) ? UNPAVED_KMH : Infinity,
  );
}

/** How many times its real time a road counts when choosing a route. */
function reluctanceOf(tags) {
  if (accessOf(tags) === 'visitors') return 10;
  return YARD_SERVICES.includes(tags.service) ? 2 : 1;
}

/** Someone on foot is rarely on these roads, even where they are the nearest on the map. */
function boardingPenaltyOf({ highway, tunnel = 'no', bridge = 'no' }) {
  if (tunnel !== 'no' && tunnel !== 'building_passage') return 100;
  if (highway.startsWith('motorway')) return 100;
  return bridge === 'no' ? 0 : 25;
}

export const [YARD, SIDE_STREET, MAIN_ROAD] = [0, 1, 2];

function rankOf({ highway }) {
  if (['service', 'living_street'].includes(highway)) return YARD;
  return ['residential', 'unclassified', 'road'].includes(highway) ? SIDE_STREET : MAIN_ROAD;
}

export function isCarRoad(tags) {
  if (!TOWN_KMH.has(tags.highway) || tags.area === 'yes') return false;
  if (tags.impassable === 'yes' || tags.smoothness === 'impassable') return false;
  return tags.service !== 'emergency_access' && accessOf(tags) !== 'closed';
}

export const roadRules = (tags) => ({
  rank: rankOf(tags),
  kmh: speedOf(tags),
  reluctance: reluctanceOf(tags),
  boardingPenaltyM: boardingPenaltyOf(tags),
  ...directionsOf(tags),
});

/** The seconds that a node on a road holds a car up: 0 for most, Infinity for a barrier. */
export function waitAt(tags) {
  const { barrier } = tags;
  if (!barrier) return tags.highway === 'traffic_signals' ? SIGNAL_SECONDS : 0;
  const access = accessOf(tags);
  if (access === 'closed' || tags.locked === 'yes') return Infinity;
  if (OPENINGS.includes(barrier) || (barrier === 'kerb' && tags.kerb !== 'raised')) return 0;
  return access || GATES.includes(barrier) ? GATE_SECONDS : Infinity;
}

/** 'no' or 'only' for a turn restriction that always binds cars, else undefined. */
export function restrictionKind(tags) {
  const [, vehicle = 'vehicle'] = (tags.type ?? '').split(':');
  const excepted = tags.except?.split(/\s*[;,]\s*/).some((name) => CAR_CLASSES.includes(name));
  if (excepted || !CAR_CLASSES.includes(vehicle)) return undefined;
  return forCars(tags, 'restriction')?.match(/^(no|only)_(?!.*on_red)/)?.[1];
}
