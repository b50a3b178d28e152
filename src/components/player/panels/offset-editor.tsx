import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/kit/button';
import { TextField } from '@/components/kit/text-field';
import { ValueSlider } from '@/components/kit/value-slider';
import { useTranslator } from '@/i18n/translator';
import { readTypedOffset } from '@/player/typed-offset';
import { OFFSET_RANGE_MS } from '@/settings/limits';
import { space } from '@/theme/tokens';

import { offsetText } from '../offset-text';
import { PanelNote } from './panel-parts';
import { useAdvanceHold } from './use-advance-hold';

interface Props {
  label: string;
  offsetMs: number;
  onChange(offsetMs: number): void;
}

/** Steps, a slider, a typed value and Reset, for an audio delay or a subtitle offset. */
export function OffsetEditor({ label, offsetMs, onChange }: Props): ReactElement {
  const translator = useTranslator();
  const { t } = translator;
  const [draft, setDraft] = useState<{ text: string; beforeMs: number } | null>(null);
  const [remark, setRemark] = useState<'notANumber' | 'rounded' | 'clamped' | null>(null);
  useAdvanceHold(draft !== null);

  function change(nextMs: number): void {
    setDraft(null);
    setRemark(null);
    onChange(nextMs);
  }

  /** A number applies as it is typed, so nothing is left to lose when the panel or the video closes. */
  function type(text: string): void {
    const beforeMs = draft?.beforeMs ?? offsetMs;
    setDraft({ text, beforeMs });
    onChange(readTypedOffset(text)?.offsetMs ?? beforeMs);
  }

  function commit(): void {
    if (draft === null) return;
    const typed = readTypedOffset(draft.text);
    if (typed) setDraft(null);
    setRemark(typed ? typed.adjustment : 'notANumber');
  }

  return (
    <>
      <ValueSlider
        namesStep
        label={label}
        value={offsetMs}
        valueText={offsetText(translator, offsetMs)}
        range={OFFSET_RANGE_MS}
        onChange={change}
      />
      <View style={styles.row}>
        <View style={styles.field}>
          <TextField
            label={t('sync.typed')}
            keyboardType="numeric"
            returnKeyType="done"
            selectTextOnFocus
            maxLength={12}
            value={draft?.text ?? String(offsetMs)}
            onChangeText={type}
            onSubmitEditing={commit}
            onBlur={commit}
          />
        </View>
        <Button kind="plain" label={t('common.reset')} onPress={() => change(0)} />
      </View>
      {remark && <PanelNote isError={remark === 'notANumber'}>{t(`sync.${remark}`)}</PanelNote>}
    </>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'flex-end', gap: space.sm },
  field: { flexGrow: 1, flexBasis: 160 },
});
