import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon } from '@/components/kit/icon';
import { Label } from '@/components/kit/label';
import { OptionRow, SwitchRow } from '@/components/kit/option-row';
import { Tappable } from '@/components/kit/tappable';
import { useIsCramped } from '@/components/kit/use-is-cramped';
import { useTranslator } from '@/i18n/translator';
import { player, usePlayer } from '@/player/player';
import { useScopedTheme } from '@/theme/theme';
import { radius, space } from '@/theme/tokens';

import { openPanel } from '../chrome';
import { useTools, type Tool } from '../tools';

function detailsTool(label: string): Omit<Tool, 'name' | 'value'> & { name: string } {
  return {
    name: 'details',
    icon: 'info-outline',
    label,
    spokenLabel: label,
    engaged: false,
    restriction: undefined,
    run: () => openPanel('details'),
  };
}

export function ToolsPanel(): ReactElement {
  const { colors } = useScopedTheme();
  const { t } = useTranslator();
  const width = useIsCramped() ? '50%' : '33.33%';
  const tools = [...useTools(), detailsTool(t('details.title'))];
  const isCompatible = usePlayer((state) => state.engine === 'compatibility');
  const mayUseHardware = usePlayer(
    (state) => state.decoderPath === 'hardware' && state.isHardwareDecoding !== false,
  );
  return (
    <>
      <SwitchRow
        label={t('player.compatibility')}
        hint={mayUseHardware ? undefined : t('player.compatibilityHint')}
        value={isCompatible}
        onChange={(on) => player.reload(on ? 'compatibility' : 'native')}
      />
      {mayUseHardware && (
        <OptionRow
          label={t('player.decodeInSoftware')}
          hint={t('player.compatibilityHint')}
          onPress={() => player.reload('software')}
        />
      )}
      <View style={styles.grid}>
        {tools.map(({ name, icon, label, spokenLabel, restriction, engaged, run }) => (
          <Tappable key={name} label={spokenLabel} style={[styles.tool, { width }]} onPress={run}>
            <Icon
              name={restriction ? 'block' : icon}
              color={engaged ? colors.accent : colors.text}
            />
            <Label variant="detail" muted style={styles.name}>
              {label}
            </Label>
          </Tappable>
        ))}
      </View>
    </>
  );
}

const styles = StyleSheet.create({
  grid: { flexDirection: 'row', flexWrap: 'wrap' },
  tool: {
    alignItems: 'center',
    justifyContent: 'flex-start',
    gap: space.xs,
    paddingVertical: space.md,
    paddingHorizontal: space.xs,
    borderRadius: radius.picture,
  },
  name: { textAlign: 'center' },
});
