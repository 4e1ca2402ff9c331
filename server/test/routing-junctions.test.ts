import { describe, expect, test } from 'vitest';
import { road } from './routing/drawn-map';
import { routerOn, turns } from './routing/said-steps';

const SOUTH = [0, -600];
const HERE = [0, 0];
/** The point 600 m from the junction, so many degrees to the right of straight on. */
const towards = (degrees) =>
  [Math.sin, Math.cos].map((of) => Math.round(600 * of((degrees * Math.PI) / 180)));
const arm = (highway, name, degrees, tags = {}) =>
  road(highway, { name, ...tags }, HERE, towards(degrees));
const approach = (highway, name) => road(highway, { name }, SOUTH, HERE);
const rideTo = (degrees, ...roads) =>
  turns(
    routerOn(roads)(
      [0, -500],
      towards(degrees).map((metres) => metres * 0.9),
    ),
  );

describe.each([
  ['right', 1],
  ['left', -1],
])('where the route goes %s', (side, way) => {
  const mainRoad = (degrees) =>
    road('secondary', { name: 'Main Road' }, SOUTH, HERE, towards(degrees * way));
  const main = (degrees, ...others) => rideTo(degrees * way, mainRoad(degrees), ...others);

  test('a main road’s corner is said if a street goes straight on, or as far the other way', () => {
    const said = [`Turn ${side} to stay on Main Road.`];
    expect(main(90, arm('residential', 'Side Street', 0))).toEqual(said);
    expect(main(90, arm('residential', 'Side Street', -90 * way))).toEqual(said);
    expect(main(50, arm('residential', 'Side Street', -110 * way))).toEqual([]);
    expect(main(90, arm('service', '', 0))).toEqual([]);
  });

  test('a gentle bend is said only if a street or a slip road goes plainly straighter', () => {
    const said = [`Keep ${side} to stay on Main Road.`];
    expect(main(30, arm('residential', 'Side Street', 0))).toEqual(said);
    expect(main(30, arm('secondary_link', '', 0))).toEqual(said);
    expect(main(30, arm('residential', 'Side Street', -40 * way))).toEqual([]);
    expect(main(12, arm('residential', 'Side Street', 0))).toEqual([]);
  });

  test('a wide fork of equals is said, though one of them keeps the name', () => {
    expect(main(30, arm('secondary', 'Other Road', -35 * way))).toEqual([
      `Bear ${side} to stay on Main Road.`,
    ]);
  });

  test('a road that is closed for the season still looks like the way on', () => {
    const pass = arm('secondary', 'Pass Road', 0, { 'access:conditional': 'no @ (Jun-Aug)' });
    expect(main(90, pass)).toEqual([`Turn ${side} to stay on Main Road.`]);
  });

  test('meeting a larger road at a slant is said', () => {
    const larger = road(
      'primary',
      { name: 'High Road' },
      towards(-110 * way),
      HERE,
      towards(35 * way),
    );
    expect(rideTo(35 * way, approach('residential', 'Side Street'), larger)).toEqual([
      `Bear ${side} onto High Road.`,
    ]);
  });

  test('a nameless road that ends at another is a turn, though one arm is smaller', () => {
    const roads = [
      approach('tertiary', ''),
      arm('tertiary', 'Top Road', 70 * way),
      arm('residential', '', -110 * way),
    ];
    expect(rideTo(70 * way, ...roads)).toEqual([`Turn ${side} onto Top Road.`]);
  });
});

test('the middle one of three roads is straight on, and not to one side', () => {
  const roads = [
    approach('tertiary', 'Low Road'),
    arm('tertiary', 'West', -18),
    arm('tertiary', 'Middle', 0),
    arm('tertiary', 'East', 25),
  ];
  expect(rideTo(0, ...roads)).toEqual(['Continue straight onto Middle.']);
});

test('a road that the map holds twice has no forks', () => {
  const once = road('secondary', { name: 'Main Road' }, SOUTH, [0, -200], HERE, towards(0));
  expect(rideTo(0, once, once)).toEqual([]);
});

test('crossing to the other carriageway is one U-turn', () => {
  const ring = { name: 'Ring Road', oneway: 'yes' };
  // prettier-ignore
  const ride = routerOn([
    road('primary', ring, [0, -600], [0, 0], [0, 900], [-30, 900], [-30, 0], [-30, -600], [0, -600]),
    road('primary_link', {}, [0, 0], [-30, 0]),
  ]);
  expect(turns(ride([0, -100], [-30, -100]))).toEqual(['Make a U-turn to stay on Ring Road.']);
});

test('doubling back into another road is a sharp turn, which has a side', () => {
  // prettier-ignore
  const ride = routerOn([
    road('tertiary', { name: 'Low Road' }, [0, -600], [0, 0], [0, 600]),
    road('tertiary', { name: 'Cross Road' }, [0, 0], [16, 0], [600, 0]),
    road('tertiary', { name: 'Back Road' }, [16, 0], [16, -600]),
  ]);
  expect(turns(ride([0, -300], [16, -300]))).toEqual(['Turn sharp right onto Back Road.']);
});

test('a new name that begins in a hairpin is said after it', () => {
  // prettier-ignore
  const ride = routerOn([
    road('secondary', { name: 'Pass Road' }, [0, 0], [400, 20]),
    road('secondary', { name: 'Summit Road' }, [400, 20], [0, 40], [-2600, 40]),
    road('track', {}, [0, 40], [0, 300]),
  ]);
  const [, step] = ride([40, 2], [-2500, 40]).steps;
  expect([step.instruction, Math.round(step.atM / 10)]).toEqual([
    'Continue straight onto Summit Road.',
    76,
  ]);
});
