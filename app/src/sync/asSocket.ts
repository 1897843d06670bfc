/** A standard WebSocket as the port that `sync/` uses. */
import type { Socket, SocketListener } from './ports';

export function asSocket(socket: WebSocket, listener: SocketListener): Socket {
  socket.onopen = () => listener.onOpen();
  socket.onmessage = ({ data }) => listener.onText(String(data));
  socket.onclose = ({ code }) => listener.onClose(code);
  // A close follows every error.
  socket.onerror = () => undefined;
  return socket;
}
