import { QueryClient, QueryObserver } from "@tanstack/react-query";
import { expect, onTestFinished, test } from "vitest";
import { refreshPaths } from "@/hooks/api/use-refresh";

/** A query on screen, whose requests the test answers when it chooses. */
function watchFile(initialData?: string) {
  const client = new QueryClient();
  const replies = [];
  const observer = new QueryObserver(client, {
    queryKey: ["/files/1"],
    queryFn: () => new Promise((reply) => replies.push(reply)),
    initialData,
    staleTime: Infinity,
  });
  onTestFinished(observer.subscribe(() => undefined));

  return {
    replies,
    refresh: () => refreshPaths(client, ["/files"]).then(() => observer.getCurrentResult().data),
  };
}

test("a refresh that another overtakes still ends with the new data", async () => {
  const { replies, refresh } = watchFile("old");

  const first = refresh();
  await expect.poll(() => replies).toHaveLength(1);
  const second = refresh();
  await expect.poll(() => replies).toHaveLength(2);
  replies[1]("new");

  expect([await first, await second]).toEqual(["new", "new"]);
});

test("a refresh during the first load does not keep what that load read", async () => {
  const { replies, refresh } = watchFile();

  const refreshed = refresh();
  await expect.poll(() => replies).toHaveLength(2);
  replies[0]("old");
  replies[1]("new");

  expect(await refreshed).toBe("new");
});
