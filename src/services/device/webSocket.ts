export type WebSocketListeners = {
  onOpen(): void;
  onMessage(text: string): void;
  /** Also called when the connection could not be made. */
  onClose(): void;
};

export type WebSocketAdapter = {
  /** Returns the function that closes the connection. No listener is called after it. */
  connect(url: string, listeners: WebSocketListeners): () => void;
};

export const phoneWebSocket: WebSocketAdapter = {
  connect(url, { onOpen, onMessage, onClose }) {
    const socket = new WebSocket(url);
    socket.onopen = onOpen;
    socket.onmessage = (event) => onMessage(String(event.data));
    socket.onclose = onClose;
    return () => {
      // Android ignores `close` during the handshake, so the socket can still open later.
      socket.onopen = () => socket.close();
      socket.onmessage = null;
      socket.onclose = null;
      if (socket.readyState === WebSocket.OPEN) socket.close();
    };
  },
};
