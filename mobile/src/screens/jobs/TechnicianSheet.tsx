import { mdiAccountHardHatOutline } from '@mdi/js';
import { matchesSearch } from '@service-tracking/domain/common/fold';
import type { Candidate } from '@service-tracking/domain/plan/schemas';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import {
  Avatar,
  EmptyState,
  ListRow,
  QueryView,
  SearchField,
  Sheet,
  type Closable,
} from '../../components/common';
import { CandidateFacts } from '../../components/jobs/CandidateFacts';
import { useStaff } from '../../hooks/useStaff';

/** A list this short needs no search. */
const MAX_WITHOUT_SEARCH = 8;

interface Props extends Closable {
  selectedId: string | undefined;
  /** Puts the list in their order, and says who is free. */
  candidates?: Candidate[];
  onChoose: (technician: { id: string; displayName: string }) => void;
}

export function TechnicianSheet(props: Props): ReactElement {
  const { visible, selectedId, candidates = [], onChoose } = props;
  const { t } = useTranslation('jobs');
  const staff = useStaff();
  const [search, setSearch] = useState('');
  const technicians = staff.data?.filter(({ inField }) => inField) ?? [];
  const found = technicians
    .filter(({ displayName }) => matchesSearch(displayName, search))
    .map((member) => ({ ...member, rank: candidates.findIndex((c) => c.staffId === member.id) }))
    .sort((a, b) => a.rank - b.rank);

  function onClose(): void {
    setSearch('');
    props.onClose();
  }

  return (
    <Sheet visible={visible} title={t('form.chooseAssignee')} onClose={onClose}>
      {technicians.length > MAX_WITHOUT_SEARCH && (
        <SearchField label={t('form.findAssignee')} value={search} onChangeText={setSearch} />
      )}
      <QueryView query={staff}>
        {() =>
          found.length === 0 ? (
            <EmptyState
              icon={mdiAccountHardHatOutline}
              title={t('form.noTechnicians')}
              message={technicians.length > 0 ? undefined : t('form.inviteFirst')}
            />
          ) : (
            found.map(({ id, displayName, rank }) => (
              <ListRow
                key={id}
                leading={<Avatar name={displayName} />}
                title={displayName}
                selected={id === selectedId}
                onPress={() => {
                  onChoose({ id, displayName });
                  onClose();
                }}
              >
                {candidates[rank] && <CandidateFacts candidate={candidates[rank]} />}
              </ListRow>
            ))
          )
        }
      </QueryView>
    </Sheet>
  );
}
