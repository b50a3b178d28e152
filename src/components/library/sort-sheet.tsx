import type { ReactElement } from 'react';
import { View } from 'react-native';

import { ChoiceRow, SwitchRow } from '@/components/kit/option-row';
import { Sheet } from '@/components/kit/sheet';
import { useTranslator } from '@/i18n/translator';
import { SORT_FIELDS, defaultSort, type Sort } from '@/library/sorting';

const ICONS = {
  name: 'sort-by-alpha',
  date: 'event',
  size: 'sd-storage',
  duration: 'schedule',
} as const;

interface Props {
  sort: Sort;
  onChange(sort: Sort): void;
  onClose(): void;
}

export function SortSheet({ sort, onChange, onClose }: Props): ReactElement {
  const { t } = useTranslator();
  return (
    <Sheet title={t('sort.title')} onClose={onClose}>
      <View role="radiogroup" aria-label={t('sort.title')}>
        {SORT_FIELDS.map((key) => (
          <ChoiceRow
            key={key}
            icon={ICONS[key]}
            label={t(`sort.${key}`)}
            chosen={key === sort.key}
            onPress={() => {
              if (key !== sort.key) onChange(defaultSort(key));
              onClose();
            }}
          />
        ))}
      </View>
      <SwitchRow
        icon="swap-vert"
        label={t('sort.reverse')}
        value={sort.descending !== defaultSort(sort.key).descending}
        onChange={() => onChange({ ...sort, descending: !sort.descending })}
      />
    </Sheet>
  );
}
