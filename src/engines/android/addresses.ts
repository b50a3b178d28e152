/** libVLC would also open devices, screens and file shares. Neither engine speaks rtsps. */
export function canOpen(uri: string): boolean {
  return /^(file|content|https?|rtsp):\/\//i.test(uri);
}
