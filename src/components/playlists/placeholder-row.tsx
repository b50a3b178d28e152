import type { ReactElement } from 'react';

import type { IconName } from '@/components/kit/icon';
import { Collage } from '@/components/video/collage';
import { PictureRow, ROW_PICTURE, type RowProps } from '@/components/video/picture-row';

interface Props extends RowProps {
  title: string;
  icon: IconName;
}

/** Stands in a list for a video whose name and picture may not, or cannot, be shown. */
export function PlaceholderRow({ icon, ...row }: Props): ReactElement {
  return <PictureRow picture={<Collage uris={[]} icon={icon} style={ROW_PICTURE} />} {...row} />;
}
