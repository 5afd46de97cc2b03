import { z } from 'zod';

/** An object that keeps the fields a newer app wrote, though only the known ones have types. */
export function keepingUnknown<Shape extends z.ZodRawShape>(shape: Shape): z.ZodObject<Shape> {
  return z.looseObject(shape) as unknown as z.ZodObject<Shape>;
}
