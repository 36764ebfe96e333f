import { z } from "zod";

export const MAX_PAGE_SIZE = 200;

export const pageQuerySchema = z.object({
  cursor: z.base64url().max(2000).optional(),
  limit: z.coerce.number().int().min(1).max(MAX_PAGE_SIZE).default(50),
});
export type PageQuery = z.infer<typeof pageQuerySchema>;

/** The sort key of a list that is in order of creation. */
export const sequenceNumberSchema = z.int().optional();

export interface Page<Item> {
  items: Item[];
  nextCursor: string | null;
}

export function createPageSchema<Item>(itemSchema: z.ZodType<Item>): z.ZodType<Page<Item>> {
  return z.object({ items: z.array(itemSchema), nextCursor: z.string().nullable() });
}
