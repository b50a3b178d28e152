import type { RemoteDecoder } from './decoder';
import { startDecoder } from './start-decoder';

/** Started by the first text, and kept, since the detector is slow to load. */
const running: { decoder?: Promise<RemoteDecoder> } = {};

function decoderThread(): Promise<RemoteDecoder> {
  return (running.decoder ??= startDecoder().catch((error: unknown) => {
    delete running.decoder;
    throw error;
  }));
}

/**
 * Hands over a file's text in pieces of whole lines, without its byte order mark. Each piece comes
 * in a task of its own, and with no timer, which Android would stop in the background. `encoding` is
 * a name such as `windows-1251`, and is detected where it is left out.
 */
export async function decodeTextInPieces(
  bytes: Uint8Array,
  onPiece: (piece: string) => void,
  encoding?: string,
): Promise<void> {
  const decoder = await decoderThread();
  const handle = await decoder.open(bytes, encoding);
  for (let piece; (piece = await decoder.read(handle)) !== null;) onPiece(piece);
}

export async function decodeText(bytes: Uint8Array, encoding?: string): Promise<string> {
  const pieces: string[] = [];
  await decodeTextInPieces(bytes, (piece) => pieces.push(piece), encoding);
  return pieces.join('');
}
