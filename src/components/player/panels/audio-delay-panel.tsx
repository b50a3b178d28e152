import { useEffect, useState, type ReactElement } from 'react';

import { Chips } from '@/components/kit/chips';
import { Kicker } from '@/components/kit/cluster';
import { audioStandby } from '@/engines/audio-standby';
import { useTranslator } from '@/i18n/translator';
import { totalDelayMs } from '@/player/player-state';
import { player, usePlayer } from '@/player/player';
import { setOutputDelay } from '@/settings/output-delays';

import { delayMeaning, offsetText } from '../offset-text';
import { outputName, useAudioOutput } from '../use-audio-output';
import { ByEarButtons, shiftOffset } from './by-ear-buttons';
import { EveryEpisodeSwitch } from './every-episode-switch';
import { OffsetEditor } from './offset-editor';
import { PanelNote, PanelValue } from './panel-parts';

export function AudioDelayPanel(): ReactElement {
  const translator = useTranslator();
  const { t } = translator;
  const fileDelayMs = usePlayer((state) => state.fileDelayMs);
  const rate = usePlayer((state) => state.rate);
  const output = useAudioOutput();
  const isTuning = usePlayer((state) => state.item?.isTestPattern);
  const [editing, setEditing] = useState<'video' | 'output'>(isTuning ? 'output' : 'video');
  useEffect(() => audioStandby.hold(), []);

  const parts = {
    video: { name: t('delay.video'), offsetMs: fileDelayMs, onChange: player.setFileDelay },
    output: {
      name: outputName(output.device, t),
      offsetMs: output.delayMs,
      onChange: (delayMs: number) => setOutputDelay(output.device, delayMs),
    },
  };
  const { offsetMs, onChange } = parts[editing];
  const options = (['video', 'output'] as const).map((value) => ({
    value,
    label: t('delay.part', {
      name: parts[value].name,
      value: offsetText(translator, parts[value].offsetMs),
    }),
  }));

  return (
    <>
      <PanelValue>{delayMeaning(translator, totalDelayMs(fileDelayMs, output.delayMs))}</PanelValue>
      {isTuning ? (
        <PanelNote>{t('settings.patternHint')}</PanelNote>
      ) : (
        <Chips
          label={t('tool.audioDelay')}
          options={options}
          value={editing}
          onChange={setEditing}
        />
      )}
      <OffsetEditor
        key={editing}
        label={t('tool.audioDelay')}
        offsetMs={offsetMs}
        onChange={onChange}
      />
      {editing === 'video' && <EveryEpisodeSwitch offset="audioDelayMs" />}
      <Kicker>{t('sync.byEar')}</Kicker>
      <ByEarButtons
        key={`by-ear-${editing}`}
        hint={t('delay.byEarHint')}
        onPair={shiftOffset(offsetMs, onChange, 'heard', editing === 'output' ? rate : 1)}
      />
    </>
  );
}
