import type { UseQueryResult } from "@tanstack/react-query";
import { CircleAlert, Inbox, LoaderCircle, type LucideIcon, RotateCw } from "lucide-react";
import type { ReactNode } from "react";
import type { ApiError } from "@/hooks/api";
import { useRetry } from "@/hooks/use-retry";
import { Banner } from "./Banner";
import { Button } from "./Button";

const CENTRED = "flex flex-col items-center gap-2 px-6 py-10 text-center text-balance";

export function LoadingState({ label = "Loading..." }: { label?: string }): ReactNode {
  return (
    <div role="status" className={CENTRED}>
      <LoaderCircle aria-hidden className="size-6 animate-spin text-plum" />
      <p className="text-ink-quiet">{label}</p>
    </div>
  );
}

interface EmptyStateProps {
  icon?: LucideIcon;
  title: string;
  action?: ReactNode;
  /** What to do next. */
  children?: ReactNode;
}

export function EmptyState({ icon: Icon = Inbox, title, action, children }: EmptyStateProps): ReactNode {
  return (
    <div className={CENTRED}>
      <Icon aria-hidden strokeWidth={1.25} className="size-8 text-field" />
      <p className="text-base text-plum">{title}</p>
      {children && <p className="max-w-md text-ink-soft">{children}</p>}
      {action && <div className="mt-2 flex flex-wrap justify-center gap-2">{action}</div>}
    </div>
  );
}

interface ErrorStateProps {
  title?: string;
  message: string;
  retryLabel?: string;
  onRetry: () => void;
}

export function ErrorState({ title, message, retryLabel = "Retry", onRetry }: ErrorStateProps): ReactNode {
  return (
    <div role="alert" className={CENTRED}>
      <CircleAlert aria-hidden strokeWidth={1.25} className="size-8 text-bad" />
      {title && <p className="text-base text-bad">{title}</p>}
      <p className="max-w-md wrap-anywhere text-ink-soft">{message}</p>
      <Button variant="outline" icon={RotateCw} onClick={onRetry} className="mt-2">
        {retryLabel}
      </Button>
    </div>
  );
}

interface RetryBannerProps {
  retryLabel?: string;
  className?: string;
  children: ReactNode;
}

/** For a read that failed beside something that is still worth showing. */
export function RetryBanner({ retryLabel = "Retry", className, children }: RetryBannerProps): ReactNode {
  const retry = useRetry();
  const action = (
    <Button size="sm" variant="outline" icon={RotateCw} onClick={retry}>
      {retryLabel}
    </Button>
  );
  return (
    <Banner tone="bad" action={action} className={className}>
      {children}
    </Banner>
  );
}

interface LoadedProps<Data> {
  query: Pick<UseQueryResult<Data>, "data" | "error" | "isFetching">;
  loading?: string;
  /** Rewords the error state, which otherwise shows the error's own message. */
  failure?: (error: ApiError) => Partial<ErrorStateProps>;
  children: (data: Data) => ReactNode;
}

/** Shows a query's loading and error states, and hands its data on once there is some. */
export function Loaded<Data>({ query, loading, failure, children }: LoadedProps<Data>): ReactNode {
  const retry = useRetry();
  const { data } = query;
  const error = query.isFetching ? null : query.error;
  const told = error && { message: error.message, ...failure?.(error) };
  // Losing the signal during a refresh must not throw away a half-filled form.
  if (told && (data === undefined || !error.isPassing)) return <ErrorState onRetry={retry} {...told} />;
  if (data === undefined) return <LoadingState label={loading} />;
  return (
    <>
      {told && (
        <RetryBanner retryLabel={told.retryLabel}>
          {told.title ?? "This may be out of date"}. {told.message}
        </RetryBanner>
      )}
      {children(data)}
    </>
  );
}
