/*
 * Desktop libVLC behind the same steps as modules/frame-reader's VlcDecoder. Commands are
 * tab-separated lines on stdin. Each is answered by a line with the number that the bars of the
 * copied frame spell (see timed-clip.ts), or -1.
 */
#include <fcntl.h>
#include <pthread.h>
#include <stdint.h>
#include <stdio.h>
#include <stdlib.h>
#include <string.h>
#include <time.h>
#include <unistd.h>
#include <vlc/vlc.h>

#include "memory-output.h"

enum { BARS = 12, TIMEOUT_SECONDS = 8, FASTEST_RATE = 31, MAX_REDRAWS = 6 };
enum { DRAWN = 1, BUFFERING, PAUSED, STOPPED };

static libvlc_instance_t *vlc;
static libvlc_media_player_t *player;
static int file, is_ready_to_seek, range_draws;
static volatile int is_buffering;
static uint64_t range_start, range_end, range_at;

static pthread_mutex_t lock = PTHREAD_MUTEX_INITIALIZER;
static pthread_cond_t changed = PTHREAD_COND_INITIALIZER;
static int events[4096], posted, taken;
static volatile int drawn_frame;
static volatile uint32_t drawn_hash;

static void post(int event) {
  pthread_mutex_lock(&lock);
  events[posted++ % 4096] = event;
  pthread_cond_signal(&changed);
  pthread_mutex_unlock(&lock);
}

static void clear_events(void) {
  pthread_mutex_lock(&lock);
  taken = posted;
  pthread_mutex_unlock(&lock);
}

/* Whether this event comes in time. */
static int await(int wanted, void (*on_drawn)(void)) {
  struct timespec deadline;
  clock_gettime(CLOCK_REALTIME, &deadline);
  deadline.tv_sec += TIMEOUT_SECONDS;
  for (;;) {
    pthread_mutex_lock(&lock);
    while (taken == posted && !pthread_cond_timedwait(&changed, &lock, &deadline)) continue;
    int event = taken < posted ? events[taken++ % 4096] : STOPPED;
    pthread_mutex_unlock(&lock);
    if (event == DRAWN && on_drawn) on_drawn();
    if (event == wanted || event == STOPPED) return event == wanted;
  }
}

static void on_event(const libvlc_event_t *event, void *unused) {
  switch (event->type) {
  case libvlc_MediaPlayerBuffering: {
    float percent = event->u.media_player_buffering.new_cache;
    is_buffering = percent < 100;
    if (percent == 0) post(BUFFERING);
    return;
  }
  case libvlc_MediaPlayerPaused: return post(PAUSED);
  case libvlc_MediaPlayerEndReached:
  case libvlc_MediaPlayerEncounteredError: return post(STOPPED);
  }
}

static void show_picture(void *unused, void *picture) {
  int frame = 0;
  for (int bar = 0; bar < BARS; bar++) {
    int x = (2 * bar + 1) * WIDTH / BARS / 2;
    frame |= (pixels[(HEIGHT / 2 * WIDTH + x) * 4 + 1] > 128) << bar;
  }
  uint32_t hash = 1;
  for (size_t at = 0; at < sizeof pixels; at++) hash = hash * 31 + pixels[at];
  drawn_frame = frame, drawn_hash = hash;
  post(DRAWN);
}

/* What the binding makes of an AssetFileDescriptor. */
static int open_range(void *unused, void **data, uint64_t *size) {
  range_at = range_start;
  *size = range_end - range_start;
  return 0;
}

static ssize_t read_range(void *unused, unsigned char *buffer, size_t length) {
  uint64_t left = range_at < range_end ? range_end - range_at : 0;
  ssize_t count = pread(file, buffer, length < left ? length : left, range_at);
  if (count > 0) range_at += count;
  return count;
}

static int seek_range(void *unused, uint64_t offset) {
  range_at = range_start + offset;
  return 0;
}

static char *next_field(void) { return strtok(NULL, "\t\n"); }

static void play(libvlc_media_t *media) {
  for (char *option; (option = next_field());) libvlc_media_add_option(media, option);
  libvlc_media_player_set_media(player, media);
  libvlc_media_release(media);
  clear_events();
  libvlc_media_player_play(player);
}

static int read_at(long time_ms) {
  if (!is_ready_to_seek || is_buffering) {
    libvlc_media_player_set_media(player, NULL);
    lseek(file, 0, SEEK_SET);
    play(libvlc_media_new_fd(vlc, file));
    if (!await(PAUSED, NULL)) return is_ready_to_seek = 0;
  }
  uint32_t before = drawn_hash;
  clear_events();
  libvlc_media_player_set_time(player, time_ms);
  is_ready_to_seek = await(BUFFERING, NULL);
  for (int draws = 0; is_ready_to_seek && draws < MAX_REDRAWS; draws++) {
    is_ready_to_seek = await(DRAWN, NULL);
    if (drawn_hash != before) break;
  }
  return is_ready_to_seek;
}

static void look_for_end(void) {
  if (++range_draws > 1) libvlc_media_player_set_rate(player, FASTEST_RATE);
}

static int read_last(uint64_t start, uint64_t end) {
  libvlc_media_player_set_media(player, NULL);
  libvlc_media_player_set_rate(player, FASTEST_RATE);
  range_start = start, range_end = end, range_draws = is_ready_to_seek = 0;
  play(libvlc_media_new_callbacks(vlc, open_range, read_range, seek_range, NULL, NULL));
  return await(BUFFERING, NULL) && await(PAUSED, look_for_end) && await(DRAWN, NULL);
}

int main(int argc, const char *const *argv) {
  setvbuf(stdout, NULL, _IOLBF, 0);
  file = open(argv[1], O_RDONLY);
  if (!(vlc = libvlc_new(argc - 2, argv + 2))) return 1;
  player = libvlc_media_player_new(vlc);
  draw_to_memory(player, show_picture);
  for (int type = libvlc_MediaPlayerOpening; type <= libvlc_MediaPlayerEncounteredError; type++)
    libvlc_event_attach(libvlc_media_player_event_manager(player), type, on_event, NULL);

  for (char line[8192]; fgets(line, sizeof line, stdin);) {
    int is_range = !strcmp(strtok(line, "\t\n"), "last");
    long first = atol(next_field());
    int has_frame = is_range ? read_last(first, atol(next_field())) : read_at(first);
    printf("%d\n", has_frame ? drawn_frame : -1);
  }
  libvlc_media_player_stop(player);
  return 0;
}
