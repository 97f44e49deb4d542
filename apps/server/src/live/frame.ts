/**
 * A WebSocket text frame (RFC 6455, 5.2), built once and written as it is to every socket of a group. The `send` of `ws`
 * frames it again for each socket, which alone costs 1.22 times raw sockets where the whole hub may cost 1.2.
 */
export function frame(text: string): Buffer {
  const length = Buffer.byteLength(text);
  const headerLength = length < 126 ? 2 : length < 65_536 ? 4 : 10;
  const bytes = Buffer.allocUnsafe(headerLength + length);
  bytes[0] = 0x81;
  bytes[1] = length < 126 ? length : length < 65_536 ? 126 : 127;
  if (headerLength === 4) bytes.writeUInt16BE(length, 2);
  if (headerLength === 10) bytes.writeBigUInt64BE(BigInt(length), 2);
  bytes.write(text, headerLength);
  return bytes;
}
