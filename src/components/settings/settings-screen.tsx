import Constants from 'expo-constants';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { Cluster } from '@/components/kit/cluster';
import { Label } from '@/components/kit/label';
import { Page } from '@/components/kit/page';
import { ValueSlider } from '@/components/kit/value-slider';
import { LANGUAGES } from '@/i18n/language-list';
import { useTranslator } from '@/i18n/translator';
import { SKIP_RANGE_SEC, SPEED_RANGE } from '@/settings/limits';
import { updateSettings, useSetting } from '@/settings/settings';
import { COMPAT_MODES } from '@/settings/settings-schema';
import { THEME_MODES } from '@/theme/looks';

import { BackupRows } from './backup-rows';
import { LookChoice } from './look-choice';
import { ChipsSetting, LinkRow, SettingBlock, SwitchSetting } from './setting-rows';
import { TrackLanguageSetting } from './track-language';

export function SettingsScreen(): ReactElement {
  const { t } = useTranslator();
  const locale = useSetting('locale');
  const speed = useSetting('defaultSpeed');
  const skipSec = useSetting('skipSec');
  const languageName = LANGUAGES.find(({ tag }) => tag === locale)?.name;

  return (
    <Page isTab scrolls title={t('tabs.settings')}>
      <Cluster title={t('settings.playback')}>
        <ChipsSetting
          name="compatMode"
          label={t('player.compatibility')}
          hint={t('settings.compatibilityHint')}
          options={COMPAT_MODES.map((value) => ({ value, label: t(`settings.compat.${value}`) }))}
        />
        <ValueSlider
          label={t('settings.defaultSpeed')}
          value={speed}
          valueText={t('player.speedValue', { value: speed })}
          range={SPEED_RANGE}
          onChange={(defaultSpeed) => updateSettings({ defaultSpeed })}
        />
        <ValueSlider
          label={t('settings.skip')}
          value={skipSec}
          valueText={t('common.seconds', { value: skipSec })}
          range={SKIP_RANGE_SEC}
          onChange={(seconds) => updateSettings({ skipSec: seconds })}
        />
      </Cluster>

      <Cluster>
        <SwitchSetting
          name="autoplay"
          icon="skip-next"
          label={t('settings.autoplay')}
          hint={t('settings.autoplayHint')}
        />
        <SwitchSetting
          name="backgroundAudio"
          icon="music-note"
          label={t('settings.backgroundAudio')}
          hint={t('settings.backgroundAudioHint')}
        />
        <SwitchSetting
          name="pictureInPicture"
          icon="picture-in-picture-alt"
          label={t('tool.pictureInPicture')}
          hint={t('settings.pictureInPictureHint')}
        />
        <SwitchSetting
          name="keepBrightness"
          icon="brightness-6"
          label={t('settings.keepBrightness')}
        />
        <TrackLanguageSetting name="audioLanguage" icon="record-voice-over" />
        <TrackLanguageSetting name="subtitleLanguage" icon="translate" />
      </Cluster>

      <Cluster>
        <LinkRow icon="swipe" label={t('settings.gestures')} href="/settings/gestures" />
        <LinkRow icon="apps" label={t('settings.buttons')} href="/settings/buttons" />
        <LinkRow icon="subtitles" label={t('settings.subtitleStyle')} href="/settings/subtitles" />
        <LinkRow icon="headphones" label={t('settings.outputs')} href="/settings/outputs" />
      </Cluster>

      <Cluster title={t('settings.appearance')}>
        <SettingBlock label={t('settings.look')}>
          <LookChoice />
        </SettingBlock>
        <ChipsSetting
          name="theme"
          label={t('settings.theme')}
          options={THEME_MODES.map((value) => ({ value, label: t(`settings.themes.${value}`) }))}
        />
        <LinkRow
          icon="language"
          label={t('settings.language')}
          hint={languageName ?? t('settings.themes.system')}
          href="/settings/language"
        />
      </Cluster>

      <Cluster title={t('settings.privacy')}>
        <SwitchSetting
          name="privateSession"
          icon="visibility-off"
          label={t('player.private')}
          hint={t('settings.privateHint')}
        />
        <SwitchSetting
          name="analytics"
          icon="bar-chart"
          label={t('settings.analytics')}
          hint={t('settings.telemetryHint')}
        />
        <SwitchSetting
          name="crashReports"
          icon="bug-report"
          label={t('settings.crashReports')}
          hint={t('settings.telemetryHint')}
        />
      </Cluster>

      <Cluster title={t('settings.data')}>
        <LinkRow icon="folder-off" label={t('folder.hiddenList')} href="/hidden-folders" />
        <BackupRows />
      </Cluster>

      <Label variant="detail" muted style={styles.version}>
        {t('settings.version', { version: Constants.expoConfig?.version ?? '' })}
      </Label>
    </Page>
  );
}

const styles = StyleSheet.create({ version: { textAlign: 'center' } });
