import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { groupOverlapping, offsetPoint, spreadOut } from '../grouping';
import { flatten, longitudeNear, worldWidth } from '../mercator';

const marker = (id, lat, lng) => ({ id, point: { lat, lng }, width: 60, height: 60 });
const ids = (groups) => groups.map((group) => group.map(({ id }) => id));

function overlap(a, b, zoom) {
  const from = flatten(a.point);
  const to = flatten({ ...b.point, lng: longitudeNear(b.point.lng, a.point.lng) });
  return (
    Math.abs(to.x - from.x) * worldWidth(zoom) < (a.width + b.width) / 2 &&
    Math.abs(to.y - from.y) * worldWidth(zoom) < (a.height + b.height) / 2
  );
}

describe('groupOverlapping', () => {
  it('parts markers as the camera comes closer', () => {
    const markers = [marker('a', 50, 8), marker('b', 50, 8.002), marker('c', 50, 8)];
    expect(ids(groupOverlapping(markers, 12))).toEqual([['a', 'b', 'c']]);
    expect(ids(groupOverlapping(markers, 17))).toEqual([['a', 'c'], ['b']]);
  });

  it('groups across the date line', () => {
    const markers = [marker('a', 0, 179.99), marker('b', 0, -179.99), marker('c', 0, 180)];
    expect(ids(groupOverlapping(markers, 8))).toEqual([['a', 'b', 'c']]);
  });

  it('loses no marker, draws none over another, and hides each only behind one it touches', () => {
    const offset = fc.integer({ min: -3000, max: 3000 }).map((n) => n / 1e5 + 1e-7);
    const side = fc.integer({ min: 20, max: 100 });
    const crowd = fc.array(
      fc.record({ point: fc.record({ lat: offset, lng: offset }), width: side, height: side }),
      { maxLength: 150, size: 'max' },
    );
    fc.assert(
      fc.property(crowd, fc.integer({ min: 0, max: 18 }), (markers, zoom) => {
        const groups = groupOverlapping(markers, zoom);
        expect(groups.flat()).toHaveLength(markers.length);
        expect(new Set(groups.flat()).size).toBe(markers.length);
        groups.forEach(([leader, ...hidden], index) => {
          expect(hidden.every((member) => overlap(leader, member, zoom))).toBe(true);
          expect(groups.slice(0, index).some(([other]) => overlap(leader, other, zoom))).toBe(
            false,
          );
        });
      }),
      { seed: 5 },
    );
  });
});

it('spreads ten tags so that none touches another, however close they lie', () => {
  const near = fc.integer({ min: 0, max: 40 }).map((step) => step / 2000);
  const above = { x: 0, y: -24 };
  fc.assert(
    fc.property(fc.array(fc.tuple(near, near), { minLength: 10, maxLength: 10 }), (places) => {
      const tags = places.map(([lat, lng]) => ({ point: { lat, lng }, width: 122, height: 38 }));
      const placed = spreadOut(tags, {
        centre: { lat: 0.01, lng: 0.01 },
        zoom: 12,
        usually: above,
        room: { width: 270, height: 220 },
      }).map((offset, index) => ({
        point: offsetPoint(tags[index].point, offset ?? above, 12),
        width: 121,
        height: 37,
      }));
      expect(groupOverlapping(placed, 12)).toHaveLength(10);
    }),
    { seed: 6, examples: [[Array(10).fill([0, 0])]] },
  );
});

describe('tags that were moved apart', () => {
  const view = {
    centre: { lat: 0, lng: 0 },
    zoom: 15,
    usually: { x: 0, y: -24 },
    room: { width: 900, height: 700 },
  };
  const tagAt = (x, y) => ({
    point: offsetPoint(view.centre, { x, y }, 15),
    width: 102,
    height: 38,
  });

  it('keep their sides while the fixes wander', () => {
    const wander = fc.array(fc.integer({ min: -2, max: 2 }), { minLength: 8, maxLength: 8 });
    const property = fc.property(fc.array(wander, { minLength: 5 }), (steps) => {
      let before = spreadOut(Array(4).fill(tagAt(0, 0)), view);
      for (const step of steps) {
        const after = spreadOut(
          before.map((stoodAt, i) => ({ ...tagAt(step[i], step[i + 4]), stoodAt })),
          view,
        );
        after.forEach((offset, i) => {
          const [from, to] = [before[i] ?? view.usually, offset ?? view.usually];
          expect(Math.hypot(to.x - from.x, to.y - from.y)).toBeLessThan(38);
        });
        before = after;
      }
    });
    fc.assert(property, { seed: 7 });
  });

  it('do not leave by the foot of the screen because they lie beyond its side', () => {
    const offsets = spreadOut(Array(4).fill(tagAt(-600, 340)), view);
    for (const { y } of offsets.slice(1)) expect(340 + y).toBeLessThan(view.room.height / 2 + 5);
  });

  it('leave each of the given pins in sight, to its edge', () => {
    expect(spreadOut([tagAt(0, 0)], view)).toEqual([null]);
    const placeBeside = (x, y) =>
      spreadOut([tagAt(0, 0)], { ...view, pins: [tagAt(200, 200).point, tagAt(x, y).point] })[0];
    const edge = tagAt(0, 0).width / 2;
    expect(placeBeside(20, -24)).not.toBeNull();
    expect(placeBeside(edge + 10, -24)).not.toBeNull();
    expect(placeBeside(edge + 15, -24)).toBeNull();
    expect(placeBeside(0, 0)).toBeNull();
  });
});
