import { focusManager, onlineManager, type QueryClient } from '@tanstack/react-query';
import * as z from 'zod/v3';

import { QUERY_SCOPE } from '../cache/queryCache';
import type { WebSocketAdapter } from '../device/webSocket';

const FIRST_RETRY_DELAY_MS = 2_000;
const MAX_RETRY_DELAY_MS = 60_000;

const messageSchema = z.object({ kind: z.string() });

type LiveUpdateOptions = { apiUrl: string; webSocket: WebSocketAdapter; queryClient: QueryClient };

/**
 * Invalidates the content that the server announces, while the app is in the foreground and
 * online. Returns the function that stops it.
 */
export function startLiveUpdates({
  apiUrl,
  webSocket,
  queryClient,
}: LiveUpdateOptions): () => void {
  const url = `${apiUrl.replace(/^http/, 'ws').replace(/\/$/, '')}/updates`;
  /** Closes the connection or cancels the wait for the next one. Undefined while paused. */
  let cancel: (() => void) | undefined;
  let failureCount = 0;
  /** False for the connection at startup, when every query fetches by itself. */
  let mayHaveMissedMessages = false;

  function connect(): void {
    cancel = webSocket.connect(url, {
      onOpen() {
        failureCount = 0;
        if (mayHaveMissedMessages) invalidateContent([]);
      },
      onMessage(text) {
        const kind = parseKind(text);
        if (kind !== undefined) invalidateContent([kind]);
      },
      onClose() {
        mayHaveMissedMessages = true;
        const timer = setTimeout(connect, getRetryDelayMs(failureCount++));
        cancel = () => clearTimeout(timer);
      },
    });
  }

  function invalidateContent(keyPrefix: string[]): void {
    void queryClient.invalidateQueries({ queryKey: [QUERY_SCOPE.content, ...keyPrefix] });
  }

  function pause(): void {
    cancel?.();
    cancel = undefined;
    failureCount = 0;
    mayHaveMissedMessages = true;
  }

  function syncConnection(): void {
    if (!focusManager.isFocused() || !onlineManager.isOnline()) pause();
    else if (!cancel) connect();
  }

  const unsubscribeFromFocus = focusManager.subscribe(syncConnection);
  const unsubscribeFromNetwork = onlineManager.subscribe(syncConnection);
  syncConnection();
  return () => {
    unsubscribeFromFocus();
    unsubscribeFromNetwork();
    pause();
  };
}

/** The jitter keeps every phone from reconnecting at the same moment after a deployment. */
function getRetryDelayMs(failureCount: number): number {
  const maxDelayMs = Math.min(FIRST_RETRY_DELAY_MS * 2 ** failureCount, MAX_RETRY_DELAY_MS);
  return maxDelayMs * (0.5 + Math.random() / 2);
}

/** Returns undefined for `text` that is not an announcement. */
function parseKind(text: string): string | undefined {
  try {
    return messageSchema.parse(JSON.parse(text)).kind;
  } catch {
    return undefined;
  }
}
