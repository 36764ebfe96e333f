import type { CreateReminderInput, Page, Reminder, ReminderQuery, UpdateReminderInput } from "@nidelle/contracts";
import sql from "sql-template-tag";
import { buildAssignments } from "../../db/assignments";
import type { DatabaseClient } from "../../db/databaseClient";
import { queryPage } from "../../db/pagination";

const REMINDER_COLUMNS = sql`id, user_id, text, due_at, done, version`;

/** Returns null when `id` is in use. */
export function insertReminder(
  db: DatabaseClient,
  userId: string,
  { id, text, dueAt }: Required<CreateReminderInput>,
): Promise<Reminder | null> {
  return db.queryOptionalRow(sql`
    INSERT INTO reminders (id, user_id, text, due_at) VALUES (${id}, ${userId}, ${text}, ${new Date(dueAt)})
    ON CONFLICT (id) DO NOTHING
    RETURNING ${REMINDER_COLUMNS}`);
}

export function findReminder(db: DatabaseClient, userId: string, reminderId: string): Promise<Reminder | null> {
  return db.queryOptionalRow(sql`
    SELECT ${REMINDER_COLUMNS} FROM reminders WHERE user_id = ${userId} AND id = ${reminderId}`);
}

export function listReminders(db: DatabaseClient, userId: string, query: ReminderQuery): Promise<Page<Reminder>> {
  const selection = sql`SELECT ${REMINDER_COLUMNS} FROM reminders WHERE user_id = ${userId} AND done = ${query.done}`;
  return queryPage(db, selection, { column: "due_at", direction: query.done ? "DESC" : "ASC" }, query);
}

/** Returns up to `limit` open reminders on each side of `currentTime`, so overdue ones never displace future ones. */
export function listNearestOpenReminders(
  db: DatabaseClient,
  userId: string,
  currentTime: Date,
  limit: number,
): Promise<Reminder[]> {
  const openReminders = sql`SELECT ${REMINDER_COLUMNS} FROM reminders WHERE user_id = ${userId} AND NOT done`;
  return db.queryRows(sql`
    (${openReminders} AND due_at <= ${currentTime} ORDER BY due_at DESC LIMIT ${limit})
    UNION ALL
    (${openReminders} AND due_at > ${currentTime} ORDER BY due_at LIMIT ${limit})
    ORDER BY due_at, id`);
}

export function lockReminder(db: DatabaseClient, userId: string, reminderId: string): Promise<Reminder | null> {
  return db.queryOptionalRow(sql`
    SELECT ${REMINDER_COLUMNS} FROM reminders WHERE user_id = ${userId} AND id = ${reminderId} FOR UPDATE`);
}

export function updateReminder(
  db: DatabaseClient,
  reminderId: string,
  { text, dueAt, done }: UpdateReminderInput,
): Promise<Reminder> {
  return db.queryRow(sql`
    UPDATE reminders SET ${buildAssignments({ text, due_at: dueAt && new Date(dueAt), done })}, version = version + 1
    WHERE id = ${reminderId}
    RETURNING ${REMINDER_COLUMNS}`);
}

export function deleteReminder(db: DatabaseClient, userId: string, reminderId: string): Promise<Reminder | null> {
  return db.queryOptionalRow(sql`
    DELETE FROM reminders WHERE user_id = ${userId} AND id = ${reminderId} RETURNING ${REMINDER_COLUMNS}`);
}
