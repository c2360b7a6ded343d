import { array, boolean, mixed, number, object, string } from 'yup';
import type { ArraySchema, AnyObject, ISchema, MixedSchema, StringSchema } from 'yup';

// Short names for the parts of an answer. What callers send is described in fields.ts.

export const int = number().integer().defined();
export const str = string().defined();
export const bool = boolean().defined();
/** `2027-01-06` */
export const isoDate = str.meta({ jsonSchema: { format: 'date' } });
/** `2027-01-06T07:30:00.000Z` */
export const isoTime = str.meta({ jsonSchema: { format: 'date-time' } });

export function oneOf<const Value extends string>(values: readonly Value[]): StringSchema<Value> {
  return string<Value>().oneOf(values).defined();
}

export function listOf<Item>(item: ISchema<Item>): ArraySchema<Item[], AnyObject> {
  return array<AnyObject, Item>(item).defined();
}

/** A value typed elsewhere, such as a list of tuples, that the API document describes in words. */
export function described<Value extends object>(
  type: 'array' | 'object',
  description: string,
): MixedSchema<Value> {
  return mixed<Value>().defined().meta({ jsonSchema: { type, description } });
}

/** A name or an id for each level of zone. */
export const byZone = object({ city: str, province: str, region: str, country: str });
