import { prefectureSchema, type Prefecture } from '@donata/domain';
import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { AppText, Chip, ChoiceChips, Column, Heading, Icon, Sheet } from '@/components/ui';
import { formatPrefecture } from '@/i18n/formatNumber';

function prefecturesFrom(first: Prefecture, last: Prefecture): Prefecture[] {
  const { options } = prefectureSchema;
  return options.slice(options.indexOf(first), options.indexOf(last) + 1);
}

const DISTRICTS = [
  { name: 'north', prefectures: prefecturesFrom('北海道', '福島県') },
  { name: 'kanto', prefectures: prefecturesFrom('茨城県', '神奈川県') },
  { name: 'chubu', prefectures: prefecturesFrom('新潟県', '愛知県') },
  { name: 'kinki', prefectures: prefecturesFrom('三重県', '和歌山県') },
  { name: 'west', prefectures: prefecturesFrom('鳥取県', '高知県') },
  { name: 'south', prefectures: prefecturesFrom('福岡県', '沖縄県') },
] as const;

interface PrefectureFilterProps {
  /** Null for the whole country. */
  value: Prefecture | null;
  onChange: (prefecture: Prefecture | null) => void;
}

function PrefectureChoices(choice: PrefectureFilterProps): ReactNode {
  const { t } = useTranslation();
  const all = t('names.prefecture.all');
  return (
    <>
      <ChoiceChips fill label={all} options={[{ value: null, label: all }]} {...choice} />
      {DISTRICTS.map(({ name, prefectures }) => (
        <Column key={name} gap="tight">
          <Heading level={3} size="body">
            {t(`names.prefecture.districts.${name}`)}
          </Heading>
          <ChoiceChips
            label={t(`names.prefecture.districts.${name}`)}
            options={prefectures.map((value) => ({ value, label: formatPrefecture(t, value) }))}
            {...choice}
          />
        </Column>
      ))}
    </>
  );
}

export function PrefectureFilter({ value, onChange }: PrefectureFilterProps): ReactNode {
  const { t } = useTranslation();
  const [isOpen, setIsOpen] = useState(false);
  const name = value ? formatPrefecture(t, value) : t('names.prefecture.all');

  function choose(prefecture: Prefecture | null): void {
    setIsOpen(false);
    onChange(prefecture);
  }

  return (
    <>
      <Chip
        large
        aria-label={t('names.prefecture.current', { name })}
        onPress={() => setIsOpen(true)}
        look={value ? 'tinted' : 'plain'}
      >
        <Icon name="map-marker-outline" color="action" />
        <AppText strong color="action">
          {name}
        </AppText>
        <Icon name="chevron-down" color="action" />
      </Chip>
      {isOpen && (
        <Sheet title={t('names.prefecture.title')} onClose={() => setIsOpen(false)}>
          <PrefectureChoices value={value} onChange={choose} />
        </Sheet>
      )}
    </>
  );
}
