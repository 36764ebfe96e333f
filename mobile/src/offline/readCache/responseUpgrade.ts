import { isObject } from "@nidelle/contracts";
import { z } from "zod";

const NIL_UUID = "00000000-0000-0000-0000-000000000000";

/** Returns the first empty value that `schema` accepts. A `.default()` on the schema takes precedence. */
function buildEmptyValue(schema: z.core.$ZodType, fetchedAt: string): unknown {
  const emptyValues = [undefined, null, [], {}, false, 0, 1, "", NIL_UUID, fetchedAt, fetchedAt.slice(0, 10), "00:00"];
  const index = emptyValues.findIndex((value) => z.safeParse(schema, value).success);
  if (index !== -1) {
    return emptyValues[index];
  }
  return schema instanceof z.ZodEnum ? schema.options[0] : addMissingFields(schema, {}, fetchedAt);
}

function addMissingFields(schema: z.core.$ZodType, value: unknown, fetchedAt: string): unknown {
  if (value === undefined) {
    return buildEmptyValue(schema, fetchedAt);
  }
  if (schema instanceof z.ZodOptional || schema instanceof z.ZodNullable || schema instanceof z.ZodDefault) {
    return addMissingFields(schema.unwrap(), value, fetchedAt);
  }
  if (schema instanceof z.ZodArray && Array.isArray(value)) {
    return value.map((item) => addMissingFields(schema.element, item, fetchedAt));
  }
  if (schema instanceof z.ZodObject && isObject(value)) {
    const fields = Object.entries(schema.shape);
    return Object.fromEntries(fields.map(([name, field]) => [name, addMissingFields(field, value[name], fetchedAt)]));
  }
  if (schema instanceof z.ZodRecord && isObject(value)) {
    const items = Object.entries(value);
    return Object.fromEntries(items.map(([key, item]) => [key, addMissingFields(schema.valueType, item, fetchedAt)]));
  }
  if (schema instanceof z.ZodUnion) {
    const candidates = [value, ...schema.options.map((option) => addMissingFields(option, value, fetchedAt))];
    return candidates.find((candidate) => schema.safeParse(candidate).success) ?? value;
  }
  return value;
}

/**
 * Makes a response that an earlier version of the app stored conform to today's `schema`: a field that it lacks gets an
 * empty value. A stored value is never replaced, because an allergy must remain in a record that still displays.
 * Returns undefined when one is no longer valid.
 */
export function upgradeResponse(schema: z.ZodType, data: unknown, fetchedAtMs: number): unknown {
  const result = schema.safeParse(data);
  if (result.success) {
    return result.data;
  }
  return schema.safeParse(addMissingFields(schema, data, new Date(fetchedAtMs).toISOString())).data;
}
