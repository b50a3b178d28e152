/*
 * Desktop libVLC behind the same calls and events as modules/vlc-player, so that the app's own
 * driver can be run against it. Commands are tab-separated lines on stdin; events are JSON lines.
 * It also reports what it would show and play.
 */
#define _GNU_SOURCE
#include <fcntl.h>
#include <pthread.h>
#include <stdbool.h>
#include <stdint.h>
#include <stdio.h>
#include <stdlib.h>
#include <string.h>
#include <sys/mman.h>
#include <sys/sendfile.h>
#include <unistd.h>
#include <vlc/vlc.h>

#include "memory-output.h"

enum { COLUMNS = 12, ROWS = 4, SAMPLE_RATE = 48000, LEVEL_STEP = 128 };

static libvlc_instance_t *vlc;
static libvlc_media_player_t *player;
static libvlc_media_t *media;
static int descriptor = -1, last_mark, is_buffering;
static volatile int open_id, is_silent, is_ticking;

static double now_ms(void) { return libvlc_clock() / 1000.0; }

static void report(const char *kind, double value, double at_ms) {
  printf("{\"openId\":%d,\"kind\":\"%s\",\"value\":%.1f,\"nowMs\":%.1f}\n", open_id, kind, value,
         at_ms);
}

static void on_event(const libvlc_event_t *event, void *unused) {
  switch (event->type) {
  case libvlc_MediaPlayerPlaying: return report("playing", 0, now_ms());
  case libvlc_MediaPlayerPaused: return report("paused", 0, now_ms());
  case libvlc_MediaPlayerEndReached: return report("end", 0, now_ms());
  case libvlc_MediaPlayerEncounteredError: return report("error", 0, now_ms());
  case libvlc_MediaPlayerVout: return report("outputs", event->u.media_player_vout.new_count, now_ms());
  case libvlc_MediaPlayerTimeChanged:
    return report("time", event->u.media_player_time_changed.new_time, now_ms());
  case libvlc_MediaPlayerBuffering: {
    int buffering = event->u.media_player_buffering.new_cache < 100;
    if (buffering != is_buffering) report(buffering ? "buffering" : "buffered", 0, now_ms());
    is_buffering = buffering;
    return;
  }
  case libvlc_MediaPlayerESAdded:
  case libvlc_MediaPlayerESDeleted:
  case libvlc_MediaPlayerESSelected:
  case libvlc_MediaPlayerLengthChanged:
  case libvlc_MediaPlayerSeekableChanged: return report("changed", 0, now_ms());
  }
}

/* The mean green of each cell of a grid, and how much each line differs from the next. */
static void show_picture(void *unused, void *picture) {
  int cells[ROWS * COLUMNS] = {0}, combing = 0;
  for (int at = 0; at < WIDTH * HEIGHT; at++) {
    int x = at % WIDTH, y = at / WIDTH, green = pixels[at * 4 + 1];
    cells[y * ROWS / HEIGHT * COLUMNS + x * COLUMNS / WIDTH] += green;
    if (y > 0) combing += abs(green - pixels[(at - WIDTH) * 4 + 1]);
  }
  flockfile(stdout);
  printf("{\"kind\":\"picture\",\"nowMs\":%.1f,\"combing\":%d,\"cells\":[", now_ms(),
         combing / (WIDTH * HEIGHT));
  for (int cell = 0; cell < ROWS * COLUMNS; cell++)
    printf("%s%.1f", cell ? "," : "", cells[cell] * 1.0 * ROWS * COLUMNS / (WIDTH * HEIGHT));
  puts("]}");
  funlockfile(stdout);
}

/* A mark is the moment at which the sound's level steps up by one. */
static void play_sound(void *unused, const void *buffer, unsigned count, int64_t due_us) {
  const int16_t *samples = buffer;
  int peak = 0;
  for (unsigned i = 0; i < count; i++) {
    if (abs(samples[i]) > peak) peak = abs(samples[i]);
    int mark = (samples[i] + LEVEL_STEP / 2) / LEVEL_STEP;
    if (mark == last_mark + 1 && !is_silent)
      report("heard", mark, due_us / 1000.0 + i * 1000.0 / SAMPLE_RATE);
    last_mark = mark;
  }
  if (!is_silent) report("peak", peak, due_us / 1000.0);
}

static void flush_sound(void *unused, int64_t at_us) { last_mark = -2; }

static void set_volume(void *unused, float volume, bool mute) { is_silent = mute || volume == 0; }

static void drain_sound(void *unused) {}

static void close_media(void) {
  is_ticking = 0;
  if (!player) return;
  libvlc_media_player_stop(player);
  libvlc_media_player_release(player);
  libvlc_media_release(media);
  close(descriptor);
  player = NULL;
}

static char *next_field(void) { return strtok(NULL, "\t\n"); }

/* A part of a file as a file of its own, as Android's proxy descriptor gives it. */
static int open_byte_range(int file, off_t start, off_t end) {
  int part = memfd_create("part", 0);
  while (start < end && sendfile(part, file, &start, end - start) > 0) continue;
  lseek(part, 0, SEEK_SET);
  close(file);
  return part;
}

static void open_media(void) {
  close_media();
  open_id = atoi(next_field());
  int has_surface = atoi(next_field());
  off_t start = atoll(next_field()), end = atoll(next_field());
  is_ticking = 1;
  const char *location = next_field();
  int is_file = location[0] == '/';
  descriptor = is_file ? open(location, O_RDONLY) : -1;
  if (is_file && descriptor < 0) return report("missing", 0, now_ms());
  if (end > 0) descriptor = open_byte_range(descriptor, start, end);

  media = is_file ? libvlc_media_new_fd(vlc, descriptor) : libvlc_media_new_location(vlc, location);
  for (char *option; (option = next_field());) libvlc_media_add_option(media, option);
  if (!has_surface) libvlc_media_add_option(media, ":no-video");
  player = libvlc_media_player_new_from_media(media);
  last_mark = -2, is_buffering = 0;
  draw_to_memory(player, show_picture);
  libvlc_audio_set_callbacks(player, play_sound, NULL, NULL, flush_sound, drain_sound, NULL);
  libvlc_audio_set_volume_callback(player, set_volume);
  libvlc_audio_set_format(player, "S16N", SAMPLE_RATE, 1);
  /* Makes the output now, as on Android, so that a volume can be set before the first sound. */
  libvlc_audio_output_set(player, "amem");
  for (int type = libvlc_MediaPlayerOpening; type <= libvlc_MediaPlayerESSelected; type++)
    libvlc_event_attach(libvlc_media_player_event_manager(player), type, on_event, NULL);
  report("surface", has_surface, now_ms());
  libvlc_media_player_play(player);
}

static void print_streams(const char *name, libvlc_track_description_t *list, int selected) {
  printf("\"%s\":{\"selectedId\":%d,\"ids\":[", name, selected);
  for (libvlc_track_description_t *item = list; item; item = item->p_next)
    printf("%s%d", item == list ? "" : ",", item->i_id);
  printf("]},");
  libvlc_track_description_list_release(list);
}

static void describe(void) {
  if (!player) return (void)puts("{\"description\":null}");
  libvlc_track_description_t *video = libvlc_video_get_track_description(player);
  libvlc_track_description_t *audio = libvlc_audio_get_track_description(player);
  libvlc_track_description_t *subtitles = libvlc_video_get_spu_description(player);
  int video_id = libvlc_video_get_track(player), audio_id = libvlc_audio_get_track(player);
  int subtitle_id = libvlc_video_get_spu(player), seekable = libvlc_media_player_is_seekable(player);
  long length = libvlc_media_player_get_length(player);
  libvlc_media_track_t **tracks;
  unsigned count = libvlc_media_tracks_get(media, &tracks);

  flockfile(stdout);
  printf("{\"description\":{\"lengthMs\":%ld,\"seekable\":%s,", length, seekable ? "true" : "false");
  print_streams("video", video, video_id);
  print_streams("audio", audio, audio_id);
  print_streams("subtitles", subtitles, subtitle_id);
  printf("\"chapters\":[],\"details\":[");
  for (unsigned i = 0; i < count; i++) {
    const libvlc_media_track_t *track = tracks[i];
    printf("%s{\"id\":%d,\"fourcc\":%u,\"language\":\"%s\",\"title\":null", i ? "," : "",
           track->i_id, track->i_original_fourcc, track->psz_language ?: "");
    if (track->i_type == libvlc_track_audio) printf(",\"channels\":%u", track->audio->i_channels);
    if (track->i_type == libvlc_track_video) {
      const libvlc_video_track_t *v = track->video;
      printf(",\"picture\":{\"width\":%u,\"height\":%u,\"pixelAspect\":%f,\"isSideways\":%s,"
             "\"frameRate\":%f}",
             v->i_width, v->i_height, v->i_sar_den ? (double)v->i_sar_num / v->i_sar_den : 0,
             v->i_orientation >= libvlc_video_orient_left_top ? "true" : "false",
             v->i_frame_rate_den ? (double)v->i_frame_rate_num / v->i_frame_rate_den : 0);
    }
    printf("}");
  }
  puts("]}}");
  funlockfile(stdout);
  libvlc_media_tracks_release(tracks, count);
}

/* What libVLC's Android binding does when a surface comes or goes. */
static void set_surface(int has_surface) {
  libvlc_track_description_t *list = libvlc_video_get_track_description(player);
  libvlc_video_set_track(player, has_surface && list && list->p_next ? list->p_next->i_id : -1);
  libvlc_track_description_list_release(list);
  report("surface", has_surface, now_ms());
}

static void *tick(void *unused) {
  for (;; usleep(100000))
    if (is_ticking) report("tick", 0, now_ms());
}

int main(int argc, const char *const *argv) {
  setvbuf(stdout, NULL, _IOLBF, 0);
  if (!(vlc = libvlc_new(argc - 1, argv + 1))) return 1;
  pthread_t ticker;
  pthread_create(&ticker, NULL, tick, NULL);

  for (char line[8192]; fgets(line, sizeof line, stdin);) {
    const char *command = strtok(line, "\t\n");
    if (!strcmp(command, "open")) open_media();
    else if (!strcmp(command, "close")) close_media();
    else if (!strcmp(command, "describe")) describe();
    else if (!strcmp(command, "ticking")) is_ticking = atoi(next_field());
    else if (player) {
      double value = atof(next_field());
      if (!strcmp(command, "paused")) libvlc_media_player_set_pause(player, value);
      else if (!strcmp(command, "volume")) libvlc_audio_set_volume(player, value);
      else if (!strcmp(command, "time")) libvlc_media_player_set_time(player, value);
      else if (!strcmp(command, "rate")) libvlc_media_player_set_rate(player, value);
      else if (!strcmp(command, "audio")) libvlc_audio_set_track(player, value);
      else if (!strcmp(command, "subtitles")) libvlc_video_set_spu(player, value);
      else if (!strcmp(command, "delay")) libvlc_audio_set_delay(player, value);
      else if (!strcmp(command, "subtitle-delay")) libvlc_video_set_spu_delay(player, value);
      else if (!strcmp(command, "surface")) set_surface(value);
    }
  }
  close_media();
  return 0;
}
