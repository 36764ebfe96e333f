// The messages between a pool and its threads. They are structured clones: a Buffer arrives as a Uint8Array.

import type { ErrorBody } from "@nidelle/contracts";
import { DomainError } from "../domainError";

/** The functions that a thread runs, by name. */
export type TaskTable = Record<string, (input: never) => Promise<unknown>>;

export interface TaskRequest {
  name: string;
  input: unknown;
}

export type TaskOutcome<Result> = { result: Result } | { error: ErrorBody };

export interface TaskOptions {
  timeoutMs?: number;
}

export type TaskExecutor = (request: TaskRequest, options: TaskOptions) => Promise<TaskOutcome<unknown>>;

export function buildLimitOutcome({ name }: TaskRequest, limit: string): TaskOutcome<never> {
  return { error: { code: "PAYLOAD_TOO_LARGE", message: `Task name=${name} exceeded ${limit}` } };
}

/** Returns a DomainError as a value, because the clone of a thrown error has neither its class nor its code. */
export async function executeTask(tasks: TaskTable, { name, input }: TaskRequest): Promise<TaskOutcome<unknown>> {
  const task = tasks[name];
  if (!task) {
    throw new Error(`The thread has no task name=${name}`);
  }
  try {
    // The pool checks the type of `input` at the call site.
    return { result: await task(input as never) };
  } catch (error) {
    if (error instanceof DomainError) {
      return { error: { code: error.code, message: error.message, details: error.details } };
    }
    throw error;
  }
}
