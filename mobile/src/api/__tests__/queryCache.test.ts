import { QueryObserver } from "@tanstack/react-query";
import { createQueryClient } from "../queryClient";
import { RequestError } from "../requestError";

/** Observes a query whose first request fails with `code`. Its later requests return "record". */
async function observeFailedQuery(code) {
  const error = new RequestError(code, `Request failed with code=${code}`);
  const queryFn = jest.fn().mockRejectedValueOnce(error).mockResolvedValue("record");
  const observer = new QueryObserver(createQueryClient(), { queryKey: ["children"], queryFn, retry: false });
  const unsubscribe = observer.subscribe(jest.fn());
  await observer.refetch();
  return { observer, error, unsubscribe };
}

describe("a failed query", () => {
  it.each(["NOT_FOUND", "FORBIDDEN"])("retains the error %s during a refetch", async (code) => {
    const { observer, error } = await observeFailedQuery(code);

    void observer.refetch();

    expect(observer.getCurrentResult()).toMatchObject({ status: "error", isFetching: true, error });
  });

  it("replaces an access error with the data of a successful refetch", async () => {
    const { observer } = await observeFailedQuery("NOT_FOUND");

    await observer.refetch();

    expect(observer.getCurrentResult()).toMatchObject({ status: "success", data: "record", error: null });
  });

  it("is pending during the refetch that follows a network error", async () => {
    const { observer } = await observeFailedQuery("NETWORK_UNAVAILABLE");

    void observer.refetch();

    expect(observer.getCurrentResult()).toMatchObject({ status: "pending", error: null });
  });

  it("is pending when a screen opens it again after an access error", async () => {
    const { observer, unsubscribe } = await observeFailedQuery("NOT_FOUND");
    unsubscribe();

    observer.subscribe(jest.fn());

    expect(observer.getCurrentResult()).toMatchObject({ status: "pending", error: null });
  });
});
