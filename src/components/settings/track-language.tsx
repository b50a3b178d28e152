import { useState, type ReactElement } from 'react';
import { View } from 'react-native';

import type { IconName } from '@/components/kit/icon';
import { ChoiceRow, OptionRow } from '@/components/kit/option-row';
import { Sheet } from '@/components/kit/sheet';
import { LANGUAGES } from '@/i18n/language-list';
import { useTranslator } from '@/i18n/translator';
import { updateSettings, useSetting } from '@/settings/settings';

interface Props {
  name: 'audioLanguage' | 'subtitleLanguage';
  icon: IconName;
}

export function TrackLanguageSetting({ name, icon }: Props): ReactElement {
  const { t } = useTranslator();
  const value = useSetting(name);
  const [isOpen, setOpen] = useState(false);
  const label = t(`settings.${name}`);
  const choices = [{ tag: null, name: t('subtitles.automatic') }, ...LANGUAGES];
  return (
    <>
      <OptionRow
        icon={icon}
        label={label}
        hint={choices.find(({ tag }) => tag === value)?.name}
        onPress={() => setOpen(true)}
      />
      {isOpen && (
        <Sheet title={label} onClose={() => setOpen(false)}>
          <View role="radiogroup" aria-label={label}>
            {choices.map((choice) => (
              <ChoiceRow
                key={choice.name}
                label={choice.name}
                chosen={choice.tag === value}
                onPress={() => {
                  updateSettings({ [name]: choice.tag });
                  setOpen(false);
                }}
              />
            ))}
          </View>
        </Sheet>
      )}
    </>
  );
}
