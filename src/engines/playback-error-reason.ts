/** Why a video cannot be played, as the viewer is told. */
export type PlaybackErrorReason =
  | 'unsupported-codec'
  | 'corrupt-file'
  | 'file-missing'
  | 'permission-lost'
  | 'stream-unreachable'
  | 'drm-protected';
