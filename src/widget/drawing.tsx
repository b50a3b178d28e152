// The widget library calls these functions itself, outside React.
'use no memo';

import type { ReactElement } from 'react';
import {
  FlexWidget,
  ImageWidget,
  SvgWidget,
  TextWidget,
  type HexColor,
  type ImageWidgetSource,
  type WidgetInfo,
  type WidgetRepresentation,
} from 'react-native-android-widget';

import { splitForMiddleCut } from '@/components/video/middle-cut';
import { translator } from '@/i18n/translator';
import { displayTitle, videoName } from '@/library/names/video-names';
import type { Playable } from '@/library/playable';
import { RESUME_LINK } from '@/playlists/outside-link';
import { settings } from '@/settings/settings';
import { shadeOf } from '@/theme/looks';
import { paletteOf, type Palette } from '@/theme/palette';
import { radius, space } from '@/theme/tokens';

export interface WidgetVideo extends Playable {
  thumbnail?: { uri: string; width: number; height: number };
}

const PICTURE_ASPECT_RATIO = 16 / 9;
const MAX_PICTURE_FRACTION = 0.45;
const MIN_PICTURE_DP = 24;

function picture(
  thumbnail: WidgetVideo['thumbnail'],
  size: WidgetInfo,
  colors: Palette,
): ReactElement {
  const room = Math.min(
    size.height - 2 * space.sm,
    (size.width * MAX_PICTURE_FRACTION) / PICTURE_ASPECT_RATIO,
  );
  // Some launchers report a size of 0 at first.
  const height = Math.round(Math.max(MIN_PICTURE_DP, room));
  const width = Math.round(height * PICTURE_ASPECT_RATIO);
  if (thumbnail) {
    // The library stretches a picture to the size that it is given, whatever the resize mode.
    const scale = Math.min(width / thumbnail.width, height / thumbnail.height);
    return (
      <ImageWidget
        // Its types leave out `file:`, which its native side reads.
        image={thumbnail.uri as ImageWidgetSource}
        imageWidth={Math.ceil(thumbnail.width * scale)}
        imageHeight={Math.ceil(thumbnail.height * scale)}
        radius={radius.sm}
      />
    );
  }
  return (
    <FlexWidget
      style={{
        width,
        height,
        alignItems: 'center',
        justifyContent: 'center',
        borderRadius: radius.sm,
        backgroundColor: colors.raised as HexColor,
      }}
    >
      <SvgWidget
        svg={`<svg viewBox="0 0 24 24"><path d="M8 5v14l11-7z" fill="${colors.accent}"/></svg>`}
        style={{ width: MIN_PICTURE_DP, height: MIN_PICTURE_DP }}
      />
    </FlexWidget>
  );
}

/** The second line is an episode's code, or the end of a long name. */
function titleLines(video: Playable): string[] {
  const { title, code } = videoName(video) ?? { title: video.title };
  if (code) return [title, code];
  const parts = splitForMiddleCut(title, 2);
  return parts ? [parts.head, parts.tail] : [title];
}

function card(video: WidgetVideo | null, size: WidgetInfo, systemIsDark: boolean): ReactElement {
  const { t, isRightToLeft } = translator.getState();
  const { look, theme } = settings.getState();
  const colors = paletteOf(look, shadeOf(look, theme, systemIsDark));
  const lines = video ? titleLines(video) : [t('widget.empty')];
  const title = (
    <FlexWidget style={{ flex: 1, width: 0, paddingHorizontal: space.sm }}>
      {lines.map((text, line) => (
        <TextWidget
          key={line}
          text={text}
          maxLines={lines.length === 1 ? 2 : 1}
          truncate="END"
          style={{
            width: 'match_parent',
            fontSize: 15,
            fontWeight: '600',
            textAlign: isRightToLeft ? 'right' : 'left',
            color: (video ? colors.text : colors.muted) as HexColor,
          }}
        />
      ))}
    </FlexWidget>
  );
  const parts = [picture(video?.thumbnail, size, colors), title];
  if (isRightToLeft) parts.reverse();
  return (
    <FlexWidget
      clickAction={video ? 'OPEN_URI' : 'OPEN_APP'}
      clickActionData={video ? { uri: RESUME_LINK } : undefined}
      accessibilityLabel={
        video ? t('widget.resume', { title: displayTitle(video) }) : t('widget.empty')
      }
      style={{
        width: 'match_parent',
        height: 'match_parent',
        flexDirection: 'row',
        alignItems: 'center',
        padding: space.sm,
        borderRadius: radius.picture,
        backgroundColor: colors.tile as HexColor,
      }}
    >
      {parts[0]}
      {parts[1]}
    </FlexWidget>
  );
}

/** The launcher switches between the two by itself, with the app asleep. */
export function drawing(video: WidgetVideo | null, size: WidgetInfo): WidgetRepresentation {
  return { light: card(video, size, false), dark: card(video, size, true) };
}
