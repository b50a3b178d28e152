import { setStringAsync } from 'expo-clipboard';
import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/kit/button';
import { Label } from '@/components/kit/label';
import { useIsCramped } from '@/components/kit/use-is-cramped';
import { system } from '@/device/system';
import { useTranslator } from '@/i18n/translator';
import { space } from '@/theme/tokens';

import { copyText, type DetailRow } from './detail-rows';

export function DetailList({ rows }: { rows: DetailRow[] }): ReactElement {
  const { t } = useTranslator();
  const isCramped = useIsCramped();
  const [copied, setCopied] = useState<string | null>(null);
  const text = `${copyText(rows)}\n${t('settings.version', { version: system.buildStamp })}`;
  async function copy(): Promise<void> {
    if (await setStringAsync(text).catch(() => false)) setCopied(text);
  }
  return (
    <View style={styles.list}>
      {rows
        .filter(({ lines }) => lines.some(Boolean))
        .map(({ label, lines }) => (
          <View key={label} accessible style={!isCramped && styles.row}>
            <View style={[styles.start, !isCramped && styles.name]}>
              <Label muted>{label}</Label>
            </View>
            <View style={[styles.start, !isCramped && styles.value]}>
              {lines.filter(Boolean).map((line, index) => (
                <Label key={index} selectable>
                  {line}
                </Label>
              ))}
            </View>
          </View>
        ))}
      <View style={styles.foot}>
        <Button icon="content-copy" label={t('details.copy')} onPress={() => void copy()} />
        <Label variant="detail" muted aria-live="polite" style={styles.value}>
          {copied === text && t('details.copied')}
        </Label>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  list: { paddingHorizontal: space.sm, gap: space.sm },
  row: { flexDirection: 'row', gap: space.md },
  start: { alignItems: 'flex-start' },
  name: { width: '26%' },
  value: { flex: 1 },
  foot: { flexDirection: 'row', alignItems: 'center', gap: space.md },
});
