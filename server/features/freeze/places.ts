import zipTable from './zipTable.json' with { type: 'json' };

export interface Place {
  latitude: number;
  longitude: number;
  timeZone: string;
}

/**
 * `scripts/zipTable.ts` makes the table from GeoNames data. Each time zone has one string
 * of `;zip,latitude,longitude`, which takes far less memory than 41,000 objects would.
 */
export function placeOfZip(zip: string): Place | undefined {
  for (const [timeZone, places] of Object.entries(zipTable.zones)) {
    const start = places.indexOf(`;${zip},`);
    if (start >= 0) {
      const [, latitude, longitude] = places.slice(start + 1).split(/[,;]/, 3);
      return {
        latitude: Number(latitude),
        longitude: Number(longitude),
        timeZone,
      };
    }
  }
  return undefined;
}
