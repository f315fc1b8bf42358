import { mdiMagnify } from '@mdi/js';
import { fold, matchesSearch } from '@service-tracking/domain/common/fold';
import { useState, type ReactElement } from 'react';
import { useController } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import {
  Caption,
  EmptyState,
  ListRow,
  SearchField,
  Sheet,
  useOverlay,
  type IconPath,
} from '../common';
import { Choice, ChoiceField } from './ChoiceField';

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

interface ListProps {
  options: () => ListOption[];
  chosen: string;
  onChoose: (value: string) => void;
}

function SearchedList({ options, chosen, onChoose }: ListProps): ReactElement {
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

interface Props {
  name: string;
  label: string;
  icon: IconPath;
  hint?: string;
  titleOf: (value: string) => string;
  /** Asked for only when the list opens. */
  options: () => ListOption[];
  onChanged?: (value: string) => void;
}

/** A value of the surrounding `Form` that is chosen from a long list, by searching it. */
export function ListField(props: Props): ReactElement {
  const { name, label, icon, hint, titleOf, options, onChanged } = props;
  const { field, fieldState } = useController<Record<string, string>>({ name });
  const sheet = useOverlay();

  function choose(value: string): void {
    if (value !== field.value) onChanged?.(value);
    field.onChange(value);
    sheet.onClose();
  }

  return (
    <>
      <ChoiceField label={label} icon={icon} hint={hint} error={fieldState.error?.message}>
        <Choice label={label} value={titleOf(field.value)} onPress={sheet.open} />
      </ChoiceField>
      <Sheet tall {...sheet} title={label}>
        <SearchedList options={options} chosen={field.value} onChoose={choose} />
      </Sheet>
    </>
  );
}
