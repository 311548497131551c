import type { WebSocketAdapter, WebSocketListeners } from '@/services/device/webSocket';

export type FakeConnection = WebSocketListeners & { url: string; isClosedByApp: boolean };

/** A connection stays in its handshake until a test calls one of its listeners. */
export function createFakeWebSocket(): WebSocketAdapter & { connections: FakeConnection[] } {
  const connections: FakeConnection[] = [];
  return {
    connections,
    connect(url, listeners) {
      const connection = { ...listeners, url, isClosedByApp: false };
      connections.push(connection);
      return () => {
        connection.isClosedByApp = true;
      };
    },
  };
}
