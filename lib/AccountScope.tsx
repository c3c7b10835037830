import { QueryClient, QueryClientProvider } from "@tanstack/react-query";
import { type PropsWithChildren, useEffect, useState } from "react";

import { watchNetwork } from "./connection";
import { type Account, eraseAccountsBut, openAccount } from "./offline/account";
import { watchReachability } from "./offline/reachability";
import { BlobsContext } from "./offline/useBlobStore";
import { PictureCacheContext } from "./offline/usePictureCache";
import { useServices } from "./services";
import { SessionContext } from "./session";
import { takingTurns } from "./taking-turns";

/** Says who is signed in, and hands down what this device holds for them. Shows nothing until it knows. */
export default function AccountScope({ children }: PropsWithChildren) {
  const { firebase, origin } = useServices();
  const [signedOutClient] = useState(() => new QueryClient());
  const [account, setAccount] = useState<Account | null>();

  useEffect(() => watchReachability(origin, watchNetwork), [origin]);

  useEffect(() => {
    let open: Account | null = null;
    const inTurn = takingTurns();

    async function switchTo(uid: string | null) {
      if (open) setAccount(null);
      await open?.erase();
      open = uid ? await openAccount(uid, firebase) : null;
      setAccount(open);
      // What can't be erased now keeps its mark, and is tried again at the next start.
      await eraseAccountsBut(uid).catch(() => {});
    }

    const watching = firebase
      .identity()
      .then((identity) =>
        identity.watch((uid) => void inTurn(() => switchTo(uid))),
      );
    return () =>
      void watching.then((stop) => {
        stop();
        return inTurn(async () => open?.close());
      });
  }, [firebase]);

  if (account === undefined) return null;
  return (
    <SessionContext key={account?.uid} value={account?.uid ?? null}>
      <QueryClientProvider client={account?.client ?? signedOutClient}>
        <PictureCacheContext value={account?.pictures ?? null}>
          <BlobsContext value={account?.blobs ?? null}>{children}</BlobsContext>
        </PictureCacheContext>
      </QueryClientProvider>
    </SessionContext>
  );
}
