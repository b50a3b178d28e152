/** A file made of byte arrays and of numbers, which stand for that many bytes of filler. */
export function sparseSource(parts, filler = 0x55) {
  let size = 0;
  const placed = parts.flatMap((part) => {
    const start = size;
    size += part.length ?? part;
    return part.length ? [{ start, part }] : [];
  });
  return {
    size,
    async read(offset, length) {
      const bytes = new Uint8Array(Math.min(length, size - offset)).fill(filler);
      for (const { start, part } of placed) {
        if (start >= offset + bytes.length || start + part.length <= offset) continue;
        const from = Math.max(0, offset - start);
        bytes.set(part.subarray(from, offset + bytes.length - start), start + from - offset);
      }
      return bytes;
    },
  };
}

export function metered(source) {
  const cost = { reads: 0, bytes: 0 };
  return {
    cost,
    size: source.size,
    read(offset, length) {
      const isInside =
        Number.isInteger(offset + length) && offset >= 0 && offset + length <= source.size;
      if (!isInside) throw new Error(`Read of ${length} bytes at ${offset} is outside the file`);
      cost.reads += 1;
      cost.bytes += length;
      return source.read(offset, length);
    },
  };
}

export const lengthOf = (parts) => parts.reduce((total, part) => total + (part.length ?? part), 0);

export function uint(value, length) {
  return Buffer.from(value.toString(16).padStart(2 * length, '0'), 'hex');
}
