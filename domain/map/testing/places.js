let serial = 0;

export const TODAY = '2027-01-06';

export const MISSION = { lat: 37.7599, lng: -122.4148 };

/** A place this many meters north and east of `from`. */
export const offset = (north, east, from = MISSION) => ({
  lat: from.lat + north / 111_195,
  lng: from.lng + east / (111_195 * Math.cos((from.lat * Math.PI) / 180)),
});

export const NOWHERE = { lat: null, lng: null };

/** A job with one address for each place given; a place may also set any address field. */
export function jobAt(places, overrides = {}) {
  serial += 1;
  return {
    id: `job-${serial}`,
    number: String(serial).padStart(6, '0'),
    status: 'pending',
    dueDate: TODAY,
    attempts: [],
    addresses: [places].flat().map((place, index) => ({
      id: `address-${serial}-${index}`,
      line1: `${serial} Folsom St`,
      city: 'San Francisco',
      region: 'CA',
      postalCode: '94110',
      area: null,
      ...place,
    })),
    ...overrides,
  };
}
