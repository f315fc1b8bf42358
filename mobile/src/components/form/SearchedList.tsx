import { mdiMagnify } from '@mdi/js';
import { fold, matchesSearch } from '@service-tracking/domain/common/fold';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Caption, EmptyState, ListRow, SearchField } from '../common';

export interface ListOption {
  value: string;
  title: string;
  subtitle?: string;
  /** Further words by which a search finds it. */
  keywords: string;
  /** Stands before the others. */
  likely?: boolean;
}

const MOST_SHOWN = 30;

interface Props {
  /** Asked for once, as the list opens. */
  options: () => ListOption[];
  chosen: string;
  onChoose: (value: string) => void;
}

/** A choice from a long list, made by searching it. */
export function SearchedList({ options, chosen, onChoose }: Props): ReactElement {
  const { t } = useTranslation();
  const [all] = useState(options);
  const [search, setSearch] = useState('');
  const typed = fold(search);
  const rank = ({ value, title, keywords, likely }: ListOption): number => {
    if (!typed) return value === chosen ? 0 : likely ? 1 : 2;
    // A code or whole word comes first: "UK" is no search for Ukraine.
    if (` ${fold(`${value} ${title.replaceAll('/', ' ')}`)} `.includes(` ${typed} `)) return 0;
    return fold(keywords).split(' ').includes(typed) ? 1 : fold(title).startsWith(typed) ? 2 : 3;
  };
  const found = all
    .filter(({ value, title, keywords }) => matchesSearch(`${value} ${title} ${keywords}`, search))
    .map((option) => ({ ...option, rank: rank(option) }))
    .sort((a, b) => a.rank - b.rank);

  return (
    <>
      <SearchField
        autoFocus
        label={t('list.search')}
        value={search}
        onChangeText={setSearch}
        onSubmitEditing={() => found[0] && onChoose(found[0].value)}
      />
      {found.slice(0, MOST_SHOWN).map(({ value, title, subtitle }) => (
        <ListRow
          key={value}
          title={title}
          subtitle={subtitle}
          selected={value === chosen}
          onPress={() => onChoose(value)}
        />
      ))}
      {found.length === 0 && <EmptyState icon={mdiMagnify} title={t('list.none')} />}
      {found.length > MOST_SHOWN && (
        <Caption centered>{t('list.more', { count: found.length - MOST_SHOWN })}</Caption>
      )}
    </>
  );
}
