// Each thread leaves large buffers to its own collector, which lets tens of megabytes pile up first.

function detach(buffer: ArrayBuffer): void {
  buffer.transfer(0);
}

/**
 * For a buffer that was transferred from another thread. Chromium holds on to that one's memory
 * when it is only detached, and lets go when it is sent on.
 */
export function sendNowhere(buffer: ArrayBuffer): void {
  const { port1, port2 } = new MessageChannel();
  port1.postMessage(null, [buffer]);
  port1.close();
  port2.close();
}

/** Gives the memory back at once. Bytes that share their buffer with others are left alone. */
export function freeNow(bytes: unknown, free = detach): void {
  if (!(bytes instanceof Uint8Array) || !(bytes.buffer instanceof ArrayBuffer)) return;
  if (bytes.length > 0 && bytes.length === bytes.buffer.byteLength) free(bytes.buffer);
}
