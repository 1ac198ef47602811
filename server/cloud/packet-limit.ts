import { MAX_PACKET_BYTES } from "@svr/domain/protocol";

const [CONNECT, PUBLISH] = [1, 3];
/**
 * The broker works through pings, subscriptions and acknowledgements without a pause, so a flood of
 * them holds up every call. This is twice the releases that a full window at QoS 2 needs.
 */
const MAX_CONTROL_BYTES_AT_ONCE = 8 * 1024;

const TOO_LARGE = `a packet may be at most ${MAX_PACKET_BYTES} bytes`;
const FLOOD = `packets other than PUBLISH may be at most ${MAX_CONTROL_BYTES_AT_ONCE} bytes at once`;

/**
 * Follows the fixed headers of an MQTT byte stream. The returned function takes each chunk, and
 * names the limit that its headers break, or gives null.
 */
export function packetLimit(): (chunk: Buffer) => string | null {
  let isControl = false;
  let headerBytes = 0;
  let length = 0;
  let bodyLeft = 0;
  return (chunk) => {
    let controlBytes = 0;
    for (let at = 0; at < chunk.length;) {
      if (bodyLeft > 0) {
        const skipped = Math.min(bodyLeft, chunk.length - at);
        bodyLeft -= skipped;
        at += skipped;
        continue;
      }
      const byte = chunk.readUInt8(at++);
      // One byte of type, then the length in up to four, seven bits each, lowest first.
      if (++headerBytes === 1) {
        isControl = byte >> 4 !== PUBLISH && byte >> 4 !== CONNECT;
        continue;
      }
      length += (byte & 0x7f) * 128 ** (headerBytes - 2);
      if (headerBytes + length > MAX_PACKET_BYTES || headerBytes > 5) return TOO_LARGE;
      if (byte >= 0x80) continue;
      if (isControl) controlBytes += headerBytes + length;
      [bodyLeft, length, headerBytes] = [length, 0, 0];
    }
    return controlBytes > MAX_CONTROL_BYTES_AT_ONCE ? FLOOD : null;
  };
}
