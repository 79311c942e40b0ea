/** The table has no ZIP codes for these, so an agency there lists its own service area. */
// prettier-ignore
const territories = [
  ['60', 'American Samoa'], ['66', 'Guam'], ['69', 'Northern Mariana Islands'], ['72', 'Puerto Rico'], ['78', 'US Virgin Islands'],
] as const;

interface Places {
  /** The five-digit county code of each ZIP code. One that spans counties has its main one. */
  countyByZip: ReadonlyMap<string, string>;
  /** `Sangamon, IL`, by county code. */
  countyNames: ReadonlyMap<string, string>;
  stateNames: ReadonlyMap<string, string>;
}

async function readPlaces(): Promise<Places> {
  const { counties } = await import('@ems/nemsis/counties');
  const countyByZip = new Map<string, string>();
  for (const { code, zips } of counties) for (const zip of zips) countyByZip.set(zip, code);
  return {
    countyByZip,
    countyNames: new Map(counties.map(({ code, name }) => [code, name])),
    stateNames: new Map([
      ...territories,
      ...counties.map(({ code, stateName }) => [code.slice(0, 2), stateName] as const),
    ]),
  };
}

let places: Promise<Places> | undefined;

export const loadPlaces = (): Promise<Places> => (places ??= readPlaces());
