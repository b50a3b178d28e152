const SLICE_TYPES = [1, 5];

/**
 * Whether no other frame is made from this packet's, so that a seek can leave it out. About half
 * of an H.264 film's frames are like that. Other codecs' are all kept.
 */
export function nonReferenceTest({
  codec,
  description,
}: VideoDecoderConfig): (packet: Uint8Array) => boolean {
  if (!codec.startsWith('avc') || !(description instanceof Uint8Array)) return () => false;
  const lengthBytes = ((description[4] ?? 0) & 3) + 1;
  return (packet) => {
    let hasSlice = false;
    for (let at = 0; at + lengthBytes < packet.length;) {
      const length = packet
        .subarray(at, at + lengthBytes)
        .reduce((sum, byte) => sum * 256 + byte, 0);
      const header = packet[at + lengthBytes] ?? 0;
      // The two bits of nal_ref_idc, which parameter sets have set too.
      if (header & 0x60) return false;
      hasSlice ||= SLICE_TYPES.includes(header & 0x1f);
      at += lengthBytes + length;
    }
    return hasSlice;
  };
}
