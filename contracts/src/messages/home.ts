import { z } from "zod";

export const messageHomeSectionSchema = z.object({ unreadCount: z.int() });
export type MessageHomeSection = z.infer<typeof messageHomeSectionSchema>;
