import { useNavigation } from '@react-navigation/native';
import { type ReactElement, useCallback, useState } from 'react';

import {
  PillButton,
  EmptyMessage,
  ListRow,
  ListScreen,
  LoadError,
  Loading,
  SectionTitle,
  PillTabs,
} from '@/components/common';
import type { DiaryKind } from '@/constants/vocabulary';
import { useFormat } from '@/hooks/use-format';
import { useLive } from '@/hooks/use-live';
import { entryDetails } from '@/models/diary';
import type { Services } from '@/services/context';
import { readDiary } from '@/services/diary-reads';

import { entryAction, entryPreview, kindTab } from './words';

const FIRST_PAGE = 6;
const NEXT_PAGE = 20;

export function DiaryScreen(): ReactElement {
  const navigation = useNavigation();
  const format = useFormat();
  const [{ chosen, count }, setView] = useState({ chosen: null as DiaryKind | null, count: FIRST_PAGE });
  const { data, error, retry } = useLive(
    useCallback((services: Services) => readDiary(services, chosen, count), [chosen, count]),
  );
  const kind = chosen ?? data?.kind;
  const page = data?.kind === kind ? data : undefined;

  return (
    <ListScreen
      title="Diary"
      subtitle="Readings and notes"
      items={data && (page?.entries ?? [])}
      keyOf={({ id }) => id}
      renderItem={(entry) => (
        <ListRow
          title={entryPreview(entry)}
          lines={[format.dateTime(entry), entryDetails(entry)]}
          onPress={() => navigation.navigate('DiaryEntry', { kind: entry.kind, id: entry.id })}
        />
      )}
      rowsInView={4}
      onEndReached={() => page?.hasOlder && setView({ chosen, count: page.entries.length + NEXT_PAGE })}
      empty={
        page ? (
          <EmptyMessage
            icon="book-outline"
            title="No entries yet"
            message="What you add here can go in your visit report."
          />
        ) : (
          !error && <Loading />
        )
      }
    >
      {error && <LoadError message={error} onRetry={retry} />}
      {data && kind && (
        <>
          <PillTabs
            label="Kind of entry"
            options={data.kinds.map(kindTab)}
            value={kind}
            onChange={(next) => setView({ chosen: next, count: FIRST_PAGE })}
          />
          <PillButton
            label={entryAction('Add', kind)}
            icon="add"
            large
            onPress={() => navigation.navigate('DiaryEntry', { kind })}
          />
        </>
      )}
      {!!page?.entries.length && <SectionTitle>Past entries</SectionTitle>}
    </ListScreen>
  );
}
