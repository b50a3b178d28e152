/* Has a player draw into `pixels`. */
#include <stdint.h>
#include <string.h>
#include <vlc/vlc.h>

enum { WIDTH = 192, HEIGHT = 32 };

static uint8_t pixels[WIDTH * HEIGHT * 4];

static void *lock_picture(void *unused, void **planes) { return *planes = pixels; }

/*
 * Unlike Android's, the desktop's FFmpeg first offers VA-API and VDPAU surfaces. Unless they are
 * refused here, each opening spends 50 ms in search of a converter.
 */
static unsigned set_format(void **unused, char *chroma, unsigned *width, unsigned *height,
                           unsigned *pitches, unsigned *lines) {
  if (!strncmp(chroma, "VA", 2) || !strncmp(chroma, "VD", 2)) return 0;
  memcpy(chroma, "RV32", 4);
  *width = WIDTH, *height = *lines = HEIGHT, *pitches = WIDTH * 4;
  return 1;
}

static void draw_to_memory(libvlc_media_player_t *player, libvlc_video_display_cb show_picture) {
  libvlc_video_set_callbacks(player, lock_picture, NULL, show_picture, NULL);
  libvlc_video_set_format_callbacks(player, set_format, NULL);
}
