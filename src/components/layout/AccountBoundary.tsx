import { useEffect, useState, type ReactNode } from "react";
import { ErrorState } from "@/components/feedback/ErrorState";
import { AccountChangedPage } from "@/pages/errors/AccountChangedPage";
import { setPageAccountId } from "@/services/client";
import { useSession } from "@/services/session";
import { AppFrame } from "./AppFrame";

/** Binds `children` to the account that opened them, and unmounts them when another tab logs in as another account. */
export function AccountBoundary({ children }: { children: ReactNode }) {
  const sessionQuery = useSession();
  const accountId = sessionQuery.data?.user_id;
  const [hasAccountChanged, setHasAccountChanged] = useState(false);

  useEffect(() => {
    if (!accountId) return;
    setPageAccountId(accountId);
    const channel = new BroadcastChannel("account");
    channel.postMessage(accountId);
    channel.onmessage = ({ data }) => data !== accountId && setHasAccountChanged(true);
    return () => {
      channel.close();
      setPageAccountId(undefined);
    };
  }, [accountId]);

  const hasBindingFailed = !accountId && sessionQuery.isError;
  if (!hasAccountChanged && !hasBindingFailed) return children;
  return (
    <AppFrame>
      {hasAccountChanged ? (
        <AccountChangedPage />
      ) : (
        <ErrorState error={sessionQuery.error} onRetry={sessionQuery.refetch} />
      )}
    </AppFrame>
  );
}
