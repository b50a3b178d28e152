import { encode, textInput } from './ffmpeg';

const INPUTS = '-f lavfi -i testsrc2=s=100x60:r=25:d=1.2 -f lavfi -i sine=r=48000:d=1.2';
export const H264 = '-c:v libx264 -preset veryfast';
const HEVC = '-c:v libx265 -preset ultrafast -x265-params log-level=none:pools=none';
const VP9 = '-c:v libvpx-vp9 -deadline realtime';
const MPEG2 = '-c:v mpeg2video';
const PQ = '-pix_fmt yuv420p10le -color_primaries bt2020 -color_trc smpte2084';
const HLG = '-pix_fmt yuv420p10le -color_primaries bt2020 -color_trc arib-std-b67';
const FRENCH = '-metadata:s:a:0 language=fre';

const chapterList = textInput(
  'txt',
  `;FFMETADATA1\n${[
    [0, 400, 'Début'],
    [400, 900, '第二章'],
    [900, 1200, 'The End & after'],
  ]
    .map(
      ([start, end, title]) =>
        `[CHAPTER]\nTIMEBASE=1/1000\nSTART=${start}\nEND=${end}\ntitle=${title}\n`,
    )
    .join('')}`,
);
const CHAPTERS = `-i ${chapterList} -map_chapters 2`;
const line = textInput('srt', '1\n00:00:00,200 --> 00:00:00,900\nHello\n');
const MANY_TRACKS = `-i ${line} -map 0 -map 1 -map 1 -map 2 ${H264} ${FRENCH} -ac:a:1 6
  -metadata:s:a:1 language=jpn -metadata:s:s:0 language=ger -disposition:a:0 0 -disposition:a:1 default`;
const SUBTITLE_FLAGS = `-i ${line} -map 0 -map 2 -map 2 ${H264} -disposition:s:0 forced
  -disposition:s:1 hearing_impaired+captions`;

/** By name, whose extension picks the container. */
const RECIPES = {
  'h264-aac-chapters.mkv': `${CHAPTERS} ${H264} -c:a aac ${FRENCH} -metadata:s:a:0 title=Réalisateur`,
  'many-tracks.mkv': `${MANY_TRACKS} -c:a:0 libmp3lame -c:a:1 ac3 -c:s ass`,
  'hevc-flac.mkv': `${HEVC} -c:a flac -ac 6`,
  'mpeg2-dts.mkv': `${MPEG2} -c:a dca -ac 6`,
  'wmv2-wma.mkv': '-c:v wmv2 -c:a wmav2 -b:a 64k',
  'mpeg4-pcm.mkv': '-c:v mpeg4 -c:a pcm_s24le',
  'vp9-opus.webm': `${VP9} -c:a libopus -ac 6`,
  'hevc-hdr10.mkv': `${HEVC} ${PQ} -an`,
  'hevc-hdr10.ts': `${HEVC}:scaling-list=default:temporal-layers=1 ${PQ} -an`,
  'hevc-hlg.mp4': `${HEVC} ${HLG} -an`,
  'h264-hlg.flv': `${H264} ${HLG} -an`,
  'h264-interlaced.mp4': `${H264} -flags +ildct -an`,
  'vp9-hdr10.webm': `${VP9} ${PQ} -c:a libopus`,
  'vp9-12-bit.webm': `${VP9} -pix_fmt yuv444p12le -an`,
  'vp9-hlg.mp4': `${VP9} ${HLG} -an`,
  'av1-hdr10.mp4': `-c:v libaom-av1 -cpu-used 8 -usage realtime ${PQ} -colorspace bt2020nc -an`,
  'forced.mkv': `${SUBTITLE_FLAGS} -c:s srt`,
  'forced.mp4': `${SUBTITLE_FLAGS} -c:s mov_text`,
  'vp8-vorbis-live.webm': '-c:v libvpx -c:a libvorbis -live 1',
  'h264-aac-chapters.mp4': `${CHAPTERS} ${H264} -c:a aac ${FRENCH} -movflags faststart`,
  'many-tracks.mp4': `${MANY_TRACKS} -c:a:0 aac -c:a:1 ac3 -c:s mov_text`,
  'hevc-eac3.mp4': `${HEVC} -c:a eac3 -ac 6`,
  'vp9-opus.mp4': `${VP9} -c:a libopus -ac 6`,
  'mpeg4-mp3.mp4': '-c:v mpeg4 -c:a libmp3lame',
  'mpeg2-mp2.mp4': `${MPEG2} -c:a mp2`,
  'h264-dts.mp4': `${H264} -c:a dca -ac 6`,
  'h264-flac.mp4': `${H264} -c:a flac -ac 3`,
  'h264-vorbis.mp4': `${H264} -c:a libvorbis`,
  'aac-custom-layout.mp4': '-vn -c:a aac -af aformat=channel_layouts=6.1',
  'fragmented.mp4': `${H264} -g 10 -c:a aac -movflags frag_keyframe+empty_moov+default_base_moof`,
  'fragmented-after-moov.mp4': `${H264} -g 10 -c:a aac -movflags frag_keyframe`,
  'h264-aac-chapters.mov': `${CHAPTERS} ${H264} -c:a aac -ac 8 -metadata:s:a:0 language=ger`,
  'prores-pcm.mov': '-c:v prores -c:a pcm_s24le -ac 2',
  'mjpeg-pcm-96k.mov': '-c:v mjpeg -c:a pcm_s16be -ar 96000',
  'mpeg4-alac.mov': '-c:v mpeg4 -c:a alac',
  'mpeg4-mp3.avi': '-c:v mpeg4 -vtag XVID -c:a libmp3lame -metadata:s:a:0 title=Commentary',
  'h264-ac3.avi': `${H264} -c:a ac3 -ac 6`,
  'mjpeg-pcm.avi': '-c:v mjpeg -c:a pcm_s24le -ac 6',
  'mpeg2-aac.avi': `${MPEG2} -c:a aac`,
  'wmv2-wma-chapters.wmv': `${CHAPTERS} -c:v wmv2 -c:a wmav2 -b:a 64k ${FRENCH}`,
  'msmpeg4-mp3.wmv': '-c:v msmpeg4 -c:a libmp3lame -ac 2',
  'h264-aac.flv': `${H264} -c:a aac -ac 6`,
  'spark-mp3.flv': '-c:v flv -c:a libmp3lame -ar 44100',
  'h264-live.flv': `${H264} -an -flvflags no_duration_filesize`,
  'mpeg1-mp2.mpg': '-c:v mpeg1video -c:a mp2',
  'h264-mp3.mpg': `${H264} -c:a libmp3lame -ac 2`,
  'mpeg4-mp2.mpg': '-c:v mpeg4 -c:a mp2',
  'hevc-ac3.vob': `${HEVC} -c:a ac3`,
  'dvd.vob': `-map 0 -map 1 -map 1 -map 1 ${MPEG2} -c:a:0 ac3 -ac:a:0 6 -c:a:1 pcm_s16be -c:a:2 dca -f dvd`,
  'h264-aac.ts': `${H264} -c:a aac -ac 6 ${FRENCH}`,
  'h264-interlaced-latm.ts': `${H264} -flags +ildct -c:a aac -ac 2 -mpegts_flags latm`,
  'hevc-eac3.ts': `${HEVC} -c:a eac3 -ac 6 -mpegts_flags system_b`,
  'mpeg2-mp3.ts': `${MPEG2} -c:a libmp3lame -ar 22050`,
  'mpeg4-opus.ts': '-c:v mpeg4 -c:a libopus -ac 6',
  'h264-dts.ts': `${H264} -pix_fmt yuv444p -c:a dca -ac 6`,
  'clock-wraps.ts': `${H264} -c:a ac3 -output_ts_offset 95441.8`,
  'unlabelled-aac.m2ts': `${H264} -c:a aac -ac 2 ${FRENCH}`,
  'bluray.m2ts': `-map 0 -map 1 -map 1 -map 1 ${H264} -c:a:0 ac3 -c:a:1 pcm_bluray -c:a:2 truehd -ac 6`,
};

export const clipNames = Object.keys(RECIPES);

export function clip(name) {
  return clipWith(name.split('.').pop(), RECIPES[name]);
}

export function clipWith(extension, options) {
  return encode(extension, `${INPUTS} ${options}`);
}
