/** Like lodash's `pickBy`, which parses each key as a path and is several times slower without a JIT compiler. */
export function filterFields<Fields extends object>(
  fields: Fields,
  predicate: (value: unknown, fieldName: string) => boolean,
): Partial<Fields> {
  const matchingFields: Partial<Fields> = {};
  for (const fieldName of Object.keys(fields) as (keyof Fields & string)[]) {
    if (predicate(fields[fieldName], fieldName)) {
      matchingFields[fieldName] = fields[fieldName];
    }
  }
  return matchingFields;
}

/** Like lodash's `pick`, without parsing each key as a path. */
export function pickFields<Fields extends object, Name extends keyof Fields>(
  fields: Fields,
  fieldNames: Name[],
): Pick<Fields, Name> {
  return Object.fromEntries(
    fieldNames
      .filter(fieldName => fieldName in fields)
      .map(fieldName => [fieldName, fields[fieldName]]),
  ) as Pick<Fields, Name>;
}
