import { SearchX } from "lucide-react";
import type { ReactNode } from "react";
import { isAppError } from "@/lib/errors/app-error";
import { EmptyState } from "./empty-state";
import { FailedState } from "./failed-state";
import { LoadingState } from "./loading-state";

interface LoadedProps<Data> {
  query: { data: Data | undefined; error: Error | null; refetch: () => unknown };
  skeleton?: ReactNode;
  children: (data: Data) => ReactNode;
}

/** Shows a query's data, its skeleton, or why it failed. A passing fault leaves earlier data in view. */
export function Loaded<Data>({
  query: { data, error, refetch },
  skeleton = <LoadingState />,
  children,
}: LoadedProps<Data>): ReactNode {
  const status = isAppError(error) ? error.status : undefined;

  if (error && status === 404)
    return (
      <EmptyState
        icon={SearchX}
        title={error.message.replace(/\.$/, "")}
        description="It was deleted, or is not shared with you."
      />
    );

  if (error && (status === 403 || data === undefined))
    return <FailedState error={error} onRetry={refetch} />;
  return data === undefined ? skeleton : children(data);
}
