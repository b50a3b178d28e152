import type { ReactElement } from 'react';

import { Button } from '@/components/kit/button';
import { Label } from '@/components/kit/label';
import { useTranslator } from '@/i18n/translator';

/** The toolbar of a list of entries. */
export function PlayBar({ count, onPlay }: { count: number; onPlay(): void }): ReactElement | null {
  const { t } = useTranslator();
  if (count === 0) return null;
  return (
    <>
      <Button kind="filled" icon="play-arrow" label={t('common.play')} onPress={() => onPlay()} />
      <Label muted>{t('playlists.count', { count })}</Label>
    </>
  );
}
