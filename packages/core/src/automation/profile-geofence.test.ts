import fc from 'fast-check';

import {
  applyGeofenceSide,
  formatCoordinates,
  formatRadius,
  type GeofenceSide,
  type GeofenceState,
  parseCoordinates,
} from './profile-geofence';

describe('applyGeofenceSide', () => {
  it('keeps a manual choice exactly as long as all reported sides are equal', () => {
    const initialState: GeofenceState = { lastSide: null, hasManualChoice: true };

    fc.assert(
      fc.property(fc.array(fc.constantFrom<GeofenceSide>('inside', 'outside')), (sides) => {
        expect(sides.reduce(applyGeofenceSide, initialState).hasManualChoice).toBe(new Set(sides).size < 2);
      }),
    );
  });
});

describe('parseCoordinates', () => {
  it.each([
    ['52.52, 13.405', 52.52, 13.405],
    ['52.52,13.405', 52.52, 13.405],
    ['  (52.52  13.405)\n', 52.52, 13.405],
    ['52,52; 13,405', 52.52, 13.405],
    ['52,52000° N, 13,40500° E', 52.52, 13.405],
    ['33.86° s, 70.65° w', -33.86, -70.65],
    ['−33.86, -70.65', -33.86, -70.65],
  ])('reads %j', (text, latitude, longitude) => {
    expect(parseCoordinates(text)).toEqual({ isValid: true, value: { latitude, longitude } });
  });

  it.each([
    [' ', 'Tap the map or use your location.'],
    ['52,13', 'Enter latitude and longitude as decimals, like 52.52, 13.405.'],
    ['52°31\'12.0"N 13°24\'18.0"E', 'Enter latitude and longitude as decimals, like 52.52, 13.405.'],
    ['151.2, -33.86', 'Latitude comes first, from -90 to 90.'],
    ['52.52, 213.4', 'Longitude goes from -180 to 180.'],
  ])('rejects %j with its cause', (text, message) => {
    expect(parseCoordinates(text)).toEqual({ isValid: false, message });
  });

  it('reads everything that formatCoordinates writes', () => {
    const buildDegrees = (limit: number): fc.Arbitrary<number> =>
      fc.integer({ min: -limit * 1e5, max: limit * 1e5 }).map((value) => value / 1e5);

    fc.assert(
      fc.property(fc.record({ latitude: buildDegrees(90), longitude: buildDegrees(180) }), (value) => {
        expect(parseCoordinates(formatCoordinates(value))).toEqual({ isValid: true, value });
      }),
    );
  });
});

describe('formatRadius', () => {
  it.each([
    [300, '300 m'],
    [1000, '1 km'],
    [1500, '1.5 km'],
  ])('formats %d as %s', (radiusM, expected) => {
    expect(formatRadius(radiusM)).toBe(expected);
  });
});
