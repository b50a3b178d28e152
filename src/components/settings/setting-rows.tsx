import { router, type Href } from 'expo-router';
import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Chips, type Option } from '@/components/kit/chips';
import { Icon, type IconName } from '@/components/kit/icon';
import { Label } from '@/components/kit/label';
import { OptionRow, SwitchRow } from '@/components/kit/option-row';
import { updateSettings, useSetting } from '@/settings/settings';
import type { Settings } from '@/settings/settings-schema';
import { useScopedTheme } from '@/theme/theme';
import { space } from '@/theme/tokens';

interface Named {
  label: string;
  hint?: string;
}

export function LinkRow({ href, ...row }: Named & { icon: IconName; href: Href }): ReactElement {
  const { colors } = useScopedTheme();
  const chevron = <Icon name="chevron-right" color={colors.muted} />;
  return <OptionRow trailing={chevron} onPress={() => router.navigate(href)} {...row} />;
}

type Switch = {
  [Name in keyof Settings]: Settings[Name] extends boolean ? Name : never;
}[keyof Settings];

export function SwitchSetting({
  name,
  ...row
}: Named & { name: Switch; icon: IconName }): ReactElement {
  return (
    <SwitchRow
      value={useSetting(name)}
      onChange={(on) => updateSettings({ [name]: on })}
      {...row}
    />
  );
}

interface ChipsProps<Name extends keyof Settings> extends Named {
  name: Name;
  options: Option<Settings[Name]>[];
}

export function ChipsSetting<Name extends keyof Settings>({
  name,
  label,
  hint,
  options,
}: ChipsProps<Name>): ReactElement {
  const value = useSetting(name);
  return (
    <SettingBlock label={label} hint={hint}>
      <Chips
        label={label}
        options={options}
        value={value}
        onChange={(next) => updateSettings({ [name]: next })}
      />
    </SettingBlock>
  );
}

export function SettingBlock({
  label,
  hint,
  children,
}: Named & { children: ReactNode }): ReactElement {
  return (
    <View style={styles.block}>
      <View style={styles.words}>
        <Label variant="option">{label}</Label>
        {hint ? (
          <Label variant="detail" muted>
            {hint}
          </Label>
        ) : null}
      </View>
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  block: { padding: space.sm, gap: space.xs },
  words: { gap: 2, alignItems: 'flex-start' },
});
