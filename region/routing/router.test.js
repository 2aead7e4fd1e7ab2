import assert from 'node:assert/strict';
import { describe, test } from 'node:test';
import polyline from '@googlemaps/polyline-codec';
import { metresBetween, pointBetween } from '../../rules/geo.js';
import { drawMap, pointAt, turn } from '../testing/drawn-map.js';
import { roadsPart } from './roads-part.js';
import { openRouter } from './router.js';

/** A router whose `way('a', 'c')` spells the letters that a route passes. */
function town(...drawing) {
  const { at, mapData } = drawMap(...drawing);
  const router = openRouter(roadsPart.build(mapData));
  const route = (...stops) => router.route(stops.map((stop) => at[stop] ?? stop));
  const letterAt = ([lat, lng]) =>
    Object.keys(at).find((name) => metresBetween(at[name], { lat, lng }) < 2) ?? '.';
  const way = (...stops) =>
    polyline
      .decode(route(...stops).polyline)
      .map(letterAt)
      .join('');
  return { ...router, at, route, way };
}

const BLOCK = `
  a b c
  d   e`;
const block = (tags, extras) => town(BLOCK, { abc: tags, adec: {} }, extras);
const ONE_WAY = { oneway: 'yes' };

describe('a route', () => {
  test('follows the road at town speed', () => {
    const { metres, seconds, legs } = block({ highway: 'secondary' }).route('a', 'c');
    assert.equal(metres, 400);
    assert.equal(Math.round((metres / seconds) * 3.6), 27);
    assert.deepEqual(legs, [{ metres, seconds }]);
  });

  test('prefers a longer avenue to a yard', () => {
    const { way } = town(BLOCK, { abc: { highway: 'service' }, adec: { highway: 'primary' } });
    assert.equal(way('a', 'c'), 'adec');
  });

  test('has a leg for each stop, and may turn back at one', () => {
    const { route, way } = block({});
    assert.equal(way('a', 'b', 'd', 'e'), 'abade');
    assert.deepEqual(
      route('a', 'b', 'd', 'e').legs.map(({ metres }) => metres),
      [200, 300, 400],
    );
    assert.equal(route('a', 'b', 'd', 'e').metres, 900);
  });

  test('starts and ends between junctions', () => {
    const { route, way } = block({});
    assert.equal(route(pointAt(50, -20), pointAt(350, 10)).metres, 300);
    assert.equal(way(pointAt(350, -20), pointAt(50, 10)), '.b.');
  });

  test('says where it meets each point', () => {
    const { stopsAt } = block({}).route(pointAt(50, -20), pointAt(200, 180), pointAt(350, 10));
    const expected = [pointAt(50, 0), pointAt(200, 100), pointAt(350, 0)];
    assert.ok(expected.every((point, i) => metresBetween(point, stopsAt[i]) < 1));
  });

  test('goes round the block to a point behind it on a one-way street', () => {
    const { route, way } = block(ONE_WAY);
    assert.equal(way(pointAt(300, 0), pointAt(100, 0)), '.ceda.');
    assert.equal(route(pointAt(300, 0), pointAt(100, 0)).metres, 800);
  });

  test('to the same place, give or take a step, is empty', () => {
    assert.equal(block({}).route('b', 'b').metres, 0);
    assert.equal(block(ONE_WAY).route(pointAt(104, 0), pointAt(100, 0)).metres, 0);
  });

  test('from a junction may take any of its roads', () => {
    const { way } = town(BLOCK, { abc: ONE_WAY, ad: {}, dec: {} });
    assert.equal(way('a', 'd'), 'ad');
    assert.equal(way('e', 'c'), 'ec');
  });
});

describe('tags on a road', () => {
  const cases = [
    [{}, 'abc', 'cba'],
    [ONE_WAY, 'abc', 'ceda'],
    [{ oneway: '-1' }, 'adec', 'cba'],
    [{ oneway: 'reversible' }, 'adec', 'ceda'],
    [{ oneway: 'yes', 'oneway:motor_vehicle': 'no' }, 'abc', 'cba'],
    [{ junction: 'roundabout' }, 'abc', 'ceda'],
    [{ highway: 'motorway' }, 'abc', 'ceda'],
    [{ highway: 'motorway', oneway: 'no' }, 'abc', 'cba'],
    [{ highway: 'footway' }, 'adec', 'ceda'],
    [{ highway: 'construction' }, 'adec', 'ceda'],
    [{ highway: 'constructor' }, 'adec', 'ceda'],
    [{ access: 'private' }, 'adec', 'ceda'],
    [{ access: 'destination' }, 'adec', 'ceda'],
    [{ access: 'no', psv: 'yes' }, 'adec', 'ceda'],
    [{ access: 'no', motor_vehicle: 'yes' }, 'abc', 'cba'],
    [{ motor_vehicle: 'agricultural; forestry' }, 'adec', 'ceda'],
    [{ smoothness: 'impassable' }, 'adec', 'ceda'],
    [{ smoothness: 'bad' }, 'abc', 'cba'],
    [{ motorcar: 'yes', taxi: 'no' }, 'adec', 'ceda'],
    [{ maxspeed: '5' }, 'adec', 'ceda'],
    [{ maxspeed: 'UZ:urban' }, 'abc', 'cba'],
  ];
  for (const [tags, there, back] of cases) {
    test(JSON.stringify(tags), () => {
      const { way } = block(tags);
      assert.deepEqual([way('a', 'c'), way('c', 'a')], [there, back]);
    });
  }

  test('a road for visitors serves its own houses', () => {
    const { route } = block({ access: 'destination' });
    assert.deepEqual(route('a', 'b').legs, block({}).route('a', 'b').legs);
  });
});

describe('tags on a node', () => {
  const cases = [
    [{ barrier: 'bollard' }, 'adec'],
    [{ barrier: 'bollard', motorcar: 'yes' }, 'abc'],
    [{ barrier: 'gate' }, 'abc'],
    [{ barrier: 'gate', access: 'private' }, 'adec'],
    [{ barrier: 'gate', locked: 'yes' }, 'adec'],
    [{ barrier: 'gate', locked: 'no' }, 'abc'],
    [{ barrier: 'lift_gate', taxi: 'no' }, 'adec'],
    [{ barrier: 'kerb' }, 'abc'],
  ];
  for (const [tags, expected] of cases) {
    test(JSON.stringify(tags), () => {
      assert.equal(block({}, { nodes: { b: tags } }).way('a', 'c'), expected);
      const split = town(BLOCK, { ab: {}, bc: {}, adec: {} }, { nodes: { b: tags } });
      assert.equal(split.way('a', 'c'), expected);
    });
  }

  test('a car drives up to a barrier from either side', () => {
    const { way } = block({}, { nodes: { b: { barrier: 'block' } } });
    assert.equal(way(pointAt(180, 0), pointAt(220, 0)), '.adec.');
  });

  test('traffic lights take time', () => {
    const lit = block({}, { nodes: { b: { highway: 'traffic_signals' } } });
    assert.equal(lit.route('a', 'c').seconds - block({}).route('a', 'c').seconds, 6);
  });
});

describe('turn restrictions', () => {
  const GRID = `
    a   b c  g
    d   e f  h`;
  const STREETS = { ab: {}, bc: {}, cg: {}, de: {}, ef: {}, fh: {}, be: {}, cf: {}, gh: {} };
  const grid = (...restrictions) => town(GRID, STREETS, { restrictions });

  test('a banned turn binds only the road that it is from', () => {
    const { way } = grid(turn('no_right_turn', 'ab', 'b', 'be'));
    assert.equal(way('a', 'd'), 'abcfed');
    assert.equal(way('d', 'a'), 'deba');
    assert.equal(way(pointAt(450, 0), 'd'), '.bed');
  });

  test('a banned turn binds a route that starts or ends beside it', () => {
    const { way } = grid(turn('no_right_turn', 'ab', 'b', 'be'));
    assert.equal(way(pointAt(350, 0), pointAt(400, 50)).slice(0, 3), '.bc');
  });

  test('a compulsory turn bans the others', () => {
    const { way } = grid(turn('only_right_turn', 'ab', 'b', 'be'));
    assert.equal(way('a', 'c'), 'abefc');
  });

  test('a ban by way of a road binds only the whole manoeuvre', () => {
    const { way } = grid(turn('no_u_turn', 'ab', 'be', 'de'));
    assert.equal(way('a', 'd'), 'abcfed');
    assert.equal(way('a', 'e'), 'abe');
    assert.equal(way('b', 'd'), 'bed');
  });

  test('overlapping bans by way of several roads all hold', () => {
    const { way } = grid(
      turn('no_right_turn', 'ab', 'b', 'be'),
      turn('no_u_turn', 'ab', ['cf', 'bc'], 'ef'),
      turn('no_straight_on', 'bc', 'cg', 'gh'),
      turn('no_u_turn', 'bc', 'c', 'bc'),
      turn('no_u_turn', 'cg', 'g', 'cg'),
    );
    assert.equal(way('a', 'd'), 'abcfcbed');
  });

  test('a compulsory manoeuvre by way of a road holds to its end', () => {
    const { way } = grid(turn('only_straight_on', 'ab', 'bc', 'cg'));
    assert.match(way('a', 'e'), /^abcg/);
  });

  test('turning back just past the sign has a price', () => {
    const restrictions = [turn('no_right_turn', 'ab', 'b', 'bd')];
    const { way } = town('a  bc\n   de', { ab: {}, bc: {}, bd: {}, ced: {} }, { restrictions });
    assert.equal(way('a', 'd'), 'abced');
  });

  const cases = [
    [{ except: 'bicycle;motorcar' }, 'abed'],
    [{ except: 'psv' }, 'abcfed'],
    [{ type: 'restriction:hgv' }, 'abed'],
    [{ restriction: undefined, 'restriction:bicycle': 'no_right_turn' }, 'abed'],
    [{ restriction: undefined, 'restriction:motorcar': 'no_right_turn' }, 'abcfed'],
    [{ restriction: 'no_right_turn_on_red' }, 'abed'],
  ];
  for (const [tags, expected] of cases) {
    test(JSON.stringify(tags), () => {
      assert.equal(grid(turn('no_right_turn', 'ab', 'b', 'be', tags)).way('a', 'd'), expected);
    });
  }

  test('broken ones are ignored', () => {
    const { way } = grid(
      turn('only_left_turn', 'ab', 'b', 'xy'),
      turn('only_left_turn', 'ab', 'xy', 'bc'),
      turn('only_left_turn', 'ab', 'c', 'bc'),
      turn('only_left_turn', 'ab', [], 'bc'),
    );
    assert.equal(way('a', 'd'), 'abed');
  });
});

describe('a point near', () => {
  const beside = (tags, joins = 'adec') => town('a b c f\nd   e', { abcf: {}, [joins]: tags });
  const startsAt = ({ route }, point) => {
    const [[lat, lng]] = polyline.decode(route(point, 'a').polyline);
    return Math.round(metresBetween({ lat, lng }, pointAt(200, 0)) / 10) * 10;
  };

  test('a footpath, a private yard or a cut-off road starts on the real street', () => {
    assert.equal(startsAt(beside({}), pointAt(200, 90)), 100);
    assert.equal(startsAt(beside({ highway: 'footway' }), pointAt(200, 90)), 0);
    assert.equal(startsAt(beside({ access: 'private' }), pointAt(200, 90)), 0);
    assert.equal(startsAt(beside({}, 'de'), pointAt(200, 90)), 0);
    assert.equal(startsAt(beside(ONE_WAY, 'ade'), pointAt(200, 90)), 0);
  });

  test('a tunnel, a motorway or a bridge starts on the ground, unless it is a car', () => {
    for (const tags of [{ tunnel: 'yes' }, { highway: 'motorway' }, { bridge: 'yes' }]) {
      assert.equal(startsAt(beside(tags), pointAt(200, 60)), 0);
      assert.equal(startsAt(beside(tags), { ...pointAt(200, 60), heading: 90 }), 100);
    }
    assert.equal(startsAt(beside({ bridge: 'yes' }), pointAt(200, 100)), 100);
  });

  test('a dual carriageway is on the half that the car heads along', () => {
    const avenue = town(BLOCK, { abceda: ONE_WAY });
    assert.equal(startsAt(avenue, { ...pointAt(200, 55), heading: 90 }), 0);
    assert.equal(startsAt(avenue, { ...pointAt(200, 45), heading: 270 }), 100);
  });

  test('no road has no route', () => {
    const { route, drivesTo, at } = block({});
    assert.equal(route('a', pointAt(200, -990)).metres, 200);
    for (const lost of [pointAt(200, -1010), { lat: 90, lng: 0 }, { lat: NaN, lng: NaN }]) {
      assert.equal(route('a', lost), null);
      assert.deepEqual(drivesTo([at.a], lost), [null]);
      assert.deepEqual(drivesTo([lost, at.b], at.b), [null, { metres: 0, seconds: 0 }]);
    }
  });
});

test('a large cut-off network has its own routes, and its near edge is served from the main one', () => {
  const gap = ' '.repeat(60);
  const { route, drivesTo, at } = town(`a${gap}${gap}b\n${gap}${gap}c${gap}d`, { ab: {}, cd: {} });
  assert.equal(route('c', 'd').metres, 6100);
  assert.equal(route('a', 'c').metres, 12000);
  assert.equal(route('a', 'd'), null);
  const drives = drivesTo([at.a, at.d, pointBetween(at.a, at.b, 0.5)], at.c);
  assert.deepEqual(
    drives.map(({ metres }) => metres),
    [12000, 6100, 5950],
  );
});
