import assert from 'node:assert/strict';
import { describe, test } from 'node:test';
import { drawMap } from './drawn-map.js';

describe('at a crossroads', () => {
  //   q ----- n      The pickup is between s and x, the destination between x and w.
  //   |       |      Side streets at j and k, and the dead end at e, invite a U-turn.
  //   |       k - l
  //   |       j - i
  //   w ----- x - e
  //           s
  const crossroads = {
    nodes: {
      ...{ s: [0, -200], x: [0, 0], w: [-300, 0], e: [30, 0], n: [0, 300], q: [-300, 300] },
      ...{ j: [0, 30], i: [20, 30], k: [0, 80], l: [20, 80] },
    },
    ways: { 's x': {}, 'x w': {}, 'x e': {}, 'x j k n': {}, 'n q w': {}, 'j i': {}, 'k l': {} },
  };
  const leftTurn = { from: 's x', via: 'x', to: 'x w' };
  const passesWith = async (...restrictions) =>
    (await drawMap({ ...crossroads, restrictions })).route([0, -100], [-100, 0]).passes;
  const ROUND_THE_BLOCK = 'x j k n q w';

  const obeyed = {
    no_left_turn: { ...leftTurn, restriction: 'no_left_turn' },
    only_straight_on: { ...leftTurn, to: 'x j k n', restriction: 'only_straight_on' },
    'a ban on cars': { ...leftTurn, 'restriction:motorcar': 'no_left_turn' },
    'a ban that excepts buses': { ...leftTurn, restriction: 'no_left_turn', except: 'bus;bicycle' },
    'a daytime ban': { ...leftTurn, 'restriction:conditional': 'no_left_turn @ (07:00-21:00)' },
    'no_entry from two ways': { ...leftTurn, from: ['s x', 'x e'], restriction: 'no_entry' },
  };
  for (const [name, restriction] of Object.entries(obeyed)) {
    test(`${name} is obeyed, with no U-turn to dodge it`, async () => {
      assert.equal(await passesWith(restriction), ROUND_THE_BLOCK);
    });
  }

  const ignored = {
    'that excepts taxis': { ...leftTurn, restriction: 'no_left_turn', except: 'bicycle; taxi' },
    'that excepts psv': { ...leftTurn, restriction: 'no_left_turn', except: 'psv' },
    'at night': { ...leftTurn, 'restriction:conditional': 'no_left_turn @ (23:00-06:00)' },
    'on lorries': { ...leftTurn, 'restriction:hgv': 'no_left_turn' },
    'of the lorry type': { ...leftTurn, type: 'restriction:hgv', restriction: 'no_left_turn' },
    'from another way': { ...leftTurn, from: 'x e', restriction: 'no_straight_on' },
    'whose way is not in the extract': { ...leftTurn, to: 'x y', restriction: 'only_right_turn' },
    'whose members do not meet': { ...leftTurn, to: 'k l', restriction: 'only_right_turn' },
  };
  for (const [name, restriction] of Object.entries(ignored)) {
    test(`a restriction ${name} does not apply`, async () => {
      assert.equal(await passesWith(restriction), 'x');
    });
  }

  test('a taxi turns round when no other way leads there', async () => {
    const { route } = await drawMap({
      nodes: crossroads.nodes,
      ways: { 's x': {}, 'x w': {}, 'x e': {} },
      restrictions: [obeyed.no_left_turn],
    });
    assert.equal(route([0, -100], [-100, 0]).passes, 'x e x');
  });
});

describe('on a dual carriageway', () => {
  //   h <-- g <------ f      A short way joins b and g. A side street comes in from s, another
  //         |         |      leaves to t.
  //   a --> b ------> c
  const oneWay = { highway: 'primary', oneway: 'yes' };
  const link = { highway: 'primary_link' };
  const drawing = {
    nodes: {
      ...{ a: [0, 0], b: [500, 0], c: [900, 0], f: [900, 20], g: [500, 20], h: [0, 20] },
      ...{ m: [500, 10], s: [500, -300], t: [500, 300] },
    },
    ways: { 'a b': oneWay, 'b c f g': oneWay, 'g h': oneWay, 'h a': oneWay, 's b': {}, 'g t': {} },
  };
  const crossings = {
    'one way': { 'b m g': {} },
    'two ways, drawn in opposite directions': { 'b m': link, 'g m': link },
  };

  for (const [name, crossing] of Object.entries(crossings)) {
    const draw = (restriction, to) =>
      drawMap({
        nodes: drawing.nodes,
        ways: { ...drawing.ways, ...crossing },
        restrictions: [{ from: 'a b', via: Object.keys(crossing), to, restriction }],
      });

    test(`no_u_turn via ${name} bans that path and no other`, async () => {
      const { route } = await draw('no_u_turn', 'g h');
      assert.equal(route([300, 0], [300, 20]).passes, 'b c f g');
      assert.equal(route([300, 0], [500, 200]).passes, 'b m g');
      assert.equal(route([500, -200], [300, 20]).passes, 'b m g');
    });

    test(`only_left_turn via ${name} allows that path alone`, async () => {
      const { route } = await draw('only_left_turn', 'g t');
      assert.equal(route([300, 0], [500, 200]).passes, 'b m g');
      assert.match(route([300, 0], [300, 20]).passes, /^b m g t/);
      assert.match(route([300, 0], [700, 0]).passes, /^b m g t/);
    });
  }
});

describe('where two one-way roads meet in a point', () => {
  //   b <------
  //   |          p --- q --- r      The street goes on to a loop at r.
  //   a ------>
  const passesWith = async (backName, ways) => {
    const oneWay = (name) => ({ oneway: 'yes', name });
    const { route } = await drawMap({
      nodes: {
        ...{ a: [0, -20], b: [0, 20], p: [300, 0], q: [350, 0] },
        ...{ r: [500, 0], s: [550, -50], t: [550, 50] },
      },
      ways: { 'b a p': oneWay('Calle Mayor'), 'p b': oneWay(backName), ...ways },
    });
    return route([150, -10], [150, 10]).passes;
  };
  const onward = { 'p q': {}, 'q r': {}, 'r s t r': { oneway: 'yes' } };

  test('a taxi does not double back along the same street', async () => {
    assert.equal(await passesWith('Calle Mayor', onward), 'p q r s t r q p');
  });

  test('it turns sharply into another street', async () => {
    assert.equal(await passesWith('Calle Real', onward), 'p');
  });

  test('it doubles back where nothing else leads into the other carriageway', async () => {
    assert.equal(await passesWith('Calle Mayor', { 'p q': { oneway: 'yes' } }), 'p');
  });
});
