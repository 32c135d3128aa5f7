import { z } from 'zod';

const SLICE_MS = 12;

/** `schema.parse` that lets taps in between the entries of the object's lists. */
export async function parseInSlices<Schema extends z.ZodObject>(
  schema: Schema,
  json: unknown,
): Promise<z.output<Schema>> {
  const fields = z.looseObject({}).parse(json);
  const parsed: Record<string, unknown> = {};
  let sliceEnd = performance.now() + SLICE_MS;
  for (const [key, field] of Object.entries(schema.shape)) {
    if (!(field instanceof z.ZodArray)) {
      parsed[key] = z.parse(field, fields[key]);
      continue;
    }
    const entries: unknown[] = (parsed[key] = []);
    for (const entry of field.clone({ ...field.def, element: z.unknown() }).parse(fields[key])) {
      entries.push(z.parse(field.element, entry));
      if (performance.now() < sliceEnd) continue;
      await new Promise((resume) => setTimeout(resume));
      sliceEnd = performance.now() + SLICE_MS;
    }
  }
  return parsed as z.output<Schema>;
}
