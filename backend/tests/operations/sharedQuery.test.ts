import { expect, it, vi } from "vitest";
import { createSharedQuery } from "../../src/db/sharedQuery";

const db = {};

it("passes concurrent inputs to one call", async () => {
  const joinInputs = createSharedQuery(async (_db, inputs) => inputs.join());

  const results = await Promise.all([joinInputs(db, "a"), joinInputs(db, "b")]);

  expect(results).toEqual(["a,b", "a,b"]);
});

it("shares no call between two clients, since one can be a transaction", async () => {
  const joinInputs = createSharedQuery(async (_db, inputs) => inputs.join());

  const results = await Promise.all([joinInputs(db, "a"), joinInputs({}, "b")]);

  expect(results).toEqual(["a", "b"]);
});

it("starts the next call while the previous one is still pending", async () => {
  const runQuery = vi
    .fn()
    .mockReturnValueOnce(new Promise(() => {}))
    .mockResolvedValue("result");
  const loadResult = createSharedQuery(runQuery);
  void loadResult(db, "a");
  await expect.poll(() => runQuery).toHaveBeenCalled();

  expect(await loadResult(db, "b")).toBe("result");
});

it("runs the next call after a failure", async () => {
  const runQuery = vi.fn().mockRejectedValueOnce(new Error("Connection terminated")).mockResolvedValue("result");
  const loadResult = createSharedQuery(runQuery);
  await expect(loadResult(db, "a")).rejects.toThrow("Connection terminated");

  expect(await loadResult(db, "b")).toBe("result");
});
