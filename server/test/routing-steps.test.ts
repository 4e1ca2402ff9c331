import { distanceBetween } from '@moto/core/geo/distance';
import { decodePolyline } from '@moto/core/geo/polyline';
import { announcement, spokenDistance } from '@moto/core/routing/steps/wording';
import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import { road } from './routing/drawn-map';
import { routerOn, said, turns } from './routing/said-steps';

describe('junctions', () => {
  // prettier-ignore
  const ride = routerOn([
    road('secondary', { name: 'Mill Road' }, [0, -600], [0, 0], [0, 600]),
    road('secondary', { name: 'Quarry Lane', ref: 'L 5;L 7' }, [-600, 0], [0, 0], [600, 0]),
  ]);

  test('a turn names its side and the road, and riding straight across is no step', () => {
    expect(said(ride([0, -500], [500, 0]))).toEqual([
      'Head north on Mill Road.',
      'Turn right onto Quarry Lane (L 5).',
      'Arrive at your destination.',
    ]);
    expect(turns(ride([0, -500], [-500, 0]))).toEqual(['Turn left onto Quarry Lane (L 5).']);
    expect(turns(ride([0, -500], [0, 500]))).toEqual([]);
  });

  test('waypoints are steps, by their labels where they have them', () => {
    const route = ride([0, -500], [0, -300], [0, 300, 'The old mill'], [0, 500, 'Home']);
    expect(said(route).slice(1)).toEqual([
      'Reach waypoint 1.',
      'Reach The old mill.',
      'Arrive at Home.',
    ]);
    expect(route.steps.map((step) => step.waypoint)).toEqual([undefined, 1, 2, 3]);
  });

  test('turning back at a waypoint is said', () => {
    const maneuvers = ride([0, -500], [0, -100], [0, -400]).steps.map((step) => step.maneuver);
    expect(maneuvers).toEqual(['depart', 'waypoint', 'uTurn', 'arrive']);
  });

  test('steps lie on the line in order, and add up to the route', () => {
    const along = fc.integer({ min: -590, max: 590 });
    const point = fc.oneof(
      along.map((metres) => [0, metres]),
      along.map((metres) => [metres, 0]),
    );
    const check = fc.property(fc.array(point, { minLength: 2, maxLength: 6 }), (points) => {
      const { steps, polyline, distanceM, durationS } = ride(...points);
      const line = decodePolyline(polyline);
      const sum = (field) => steps.reduce((total, step) => total + step[field], 0);
      expect([sum('distanceM'), sum('durationS')]).toEqual([distanceM, durationS]);
      expect(steps.flatMap((step) => step.waypoint ?? [])).toEqual([...points.keys()].slice(1));
      steps.forEach((step, index) => {
        expect(distanceBetween(step, line[step.pointIndex])).toBeLessThan(1);
        expect(step.atM).toBeGreaterThanOrEqual(steps[index - 1]?.atM ?? 0);
      });
    });
    fc.assert(check, { seed: 7 });
  });
});

test('hairpins are no steps, with a farm road at one apex and a new name at another', () => {
  // prettier-ignore
  const ride = routerOn([
    road('secondary', { name: 'Pass Road' }, [0, 0], [400, 10], [0, 40], [400, 70]),
    road('secondary', { name: 'Summit Road' }, [400, 70], [0, 100], [400, 130]),
    road('unclassified', { name: 'Farm Road' }, [400, 10], [800, 10]),
  ]);
  expect(turns(ride([40, 1], [360, 127]))).toEqual([]);
  expect(turns(ride([40, 1], [700, 10]))).toEqual(['Continue straight onto Farm Road.']);
});

test('a road that turns off where its equal goes straight on is a turn', () => {
  // prettier-ignore
  const ride = routerOn([
    road('tertiary', { name: 'Lake Road' }, [0, -600], [0, 0], [-600, 0]),
    road('tertiary', { name: 'Hill Road' }, [0, 0], [0, 600]),
  ]);
  expect(turns(ride([0, -500], [-500, 0]))).toEqual(['Turn left to stay on Lake Road.']);
});

test('a corner into a one-way street is a turn, though there is no other way', () => {
  // prettier-ignore
  const ride = routerOn([
    road('residential', { name: 'Church Street' }, [0, -600], [0, 0]),
    road('residential', { name: 'Market Street', oneway: 'yes' }, [-600, 0], [0, 0], [600, 0]),
    road('residential', { name: 'Back Lane' }, [600, 0], [0, -600], [-600, 0]),
  ]);
  expect(turns(ride([0, -100], [100, 0]))).toEqual(['Turn right onto Market Street.']);
});

test('a fork says which side to keep', () => {
  // prettier-ignore
  const ride = routerOn([
    road('tertiary', {}, [0, -600], [0, 0]),
    road('tertiary', { name: 'West Fork' }, [0, 0], [-150, 600]),
    road('tertiary', {}, [0, 0], [150, 600]),
  ]);
  expect(turns(ride([0, -500], [-100, 400]))).toEqual(['Keep left onto West Fork.']);
  expect(turns(ride([0, -500], [100, 400]))).toEqual(['Keep right.']);
});

test('a motorway is joined and left by its slip roads, and passing one is no step', () => {
  // prettier-ignore
  const ride = routerOn([
    road('motorway', { ref: 'A 9', name: 'Valley Motorway' }, [0, -900], [0, 0], [0, 900], [0, 3000], [0, 3900]),
    road('motorway_link', { oneway: 'yes' }, [80, -400], [0, 0]),
    road('motorway_link', { oneway: 'yes' }, [0, 900], [80, 1300]),
    road('secondary', { name: 'Low Road' }, [80, -900], [80, -400]),
    road('secondary', { name: 'High Road' }, [80, 1300], [80, 1900]),
    road('residential', {}, [0, 3900], [3000, 3900], [80, 1900], [3000, -900], [80, -900], [0, -900]),
  ]);
  expect(turns(ride([80, -700], [80, 1700]))).toEqual([
    'Merge onto A 9.',
    'Take the exit on the right towards High Road.',
  ]);
  expect(turns(ride([0, 400], [0, 2000]))).toEqual([]);
});

describe.each([
  ['right', 1],
  ['left', -1],
])('a roundabout where traffic keeps %s', (side, mirror) => {
  // prettier-ignore
  const ring = [[0, -30], [21, -21], [30, 0], [21, 21], [0, 30], [-21, 21], [-30, 0], [-21, -21], [0, -30]];
  const place = ([east, north]) => [east * mirror, north];
  const arm = (highway, tags, ...points) =>
    road(highway, { ...tags, driving_side: side }, ...points.map(place));
  const arms = [
    arm('primary', { junction: 'roundabout' }, ...ring),
    arm('primary', { name: 'South Road' }, [0, -600], [0, -30]),
    arm('service', { service: 'driveway' }, [21, -21], [200, -200]),
    arm('primary', { name: 'Near Road' }, [30, 0], [600, 0]),
    arm('primary', { name: 'Inbound', oneway: 'yes' }, [600, 0], [400, 400], [21, 21]),
    arm('primary', { name: 'North Road' }, [0, 30], [0, 600]),
    arm('primary', { name: 'Far Road' }, [-30, 0], [-600, 0]),
  ];
  const ride = (point, ...more) => turns(routerOn([...arms, ...more])([0, -500], place(point)));
  const to = (...point) => ride(point);
  const north = (ordinal) => [`At the roundabout, take the ${ordinal} exit onto North Road.`];

  test('is one step, which counts neither driveways nor roads that only lead in', () => {
    expect(to(500, 0)).toEqual(['At the roundabout, take the first exit onto Near Road.']);
    expect(to(0, 500)).toEqual(['At the roundabout, take the second exit onto North Road.']);
    expect(to(-500, 0)).toEqual(['At the roundabout, take the third exit onto Far Road.']);
  });

  test('counts a road that leaves at the point of entry, if it lies ahead', () => {
    const ahead = arm('residential', { name: 'Kerb Street' }, [0, -30], [300, -60]);
    expect(ride([0, 500], ahead)).toEqual(north('third'));
    expect(ride([200, -50], ahead)).toEqual([
      'At the roundabout, take the first exit onto Kerb Street.',
    ]);
    expect(ride([0, 500], arm('residential', {}, [0, -30], [-300, -60]))).toEqual(north('second'));
  });

  test('counts no service road onto its island', () => {
    expect(ride([0, 500], arm('service', {}, [21, 21], [0, 0]))).toEqual(north('second'));
    expect(ride([0, 500], arm('service', {}, [21, 21], [100, 300]))).toEqual(north('third'));
  });

  test('counts a road that is closed for the season', () => {
    const closed = { 'access:conditional': 'no @ (Jun-Aug)' };
    expect(ride([0, 500], arm('secondary', closed, [21, 21], [100, 300]))).toEqual(north('third'));
  });

  test('counts a road once that the map holds twice', () => {
    expect(ride([0, 500], arm('primary', {}, [30, 0], [600, 0]))).toEqual(north('second'));
  });

  test('names no exit where the route ends inside it', () => {
    expect(to(-10, 26)).toEqual(['Enter the roundabout.']);
  });
});

test('distances are spoken in round figures of the rider’s units', () => {
  const spoken = (units) => [3, 284, 980, 1540, 1609, 23_400].map((m) => spokenDistance(m, units));
  // prettier-ignore
  expect(spoken('km')).toEqual(['10 metres', '300 metres', '1 kilometre', '1.5 kilometres', '1.6 kilometres', '23 kilometres']);
  // prettier-ignore
  expect(spoken('mi')).toEqual(['10 feet', '950 feet', '0.6 miles', '1 mile', '1 mile', '15 miles']);
  expect(announcement({ instruction: 'Turn left onto Mill Road.' }, 290, 'km')).toBe(
    'In 300 metres, turn left onto Mill Road.',
  );
});
