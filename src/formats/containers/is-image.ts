/** JPEG, PNG, GIF, WebP, BMP, and HEIC or AVIF, which are laid out like MP4. */
const SIGNATURES =
  /^(\xff\xd8\xff|\x89PNG|GIF8[79]a|RIFF.{4}WEBP|BM.{4}\0{4}|.{4}ftyp(hei[cxms]|mif[12]|avif))/s;

export function isImage(head: Uint8Array): boolean {
  return SIGNATURES.test(String.fromCharCode(...head.subarray(0, 12)));
}
