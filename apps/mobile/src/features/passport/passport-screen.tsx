import { useState, type ReactElement } from 'react';
import { SettingsButton } from '@/features/settings/settings-button';
import { QueryView } from '@/ui/query-view';
import { Screen } from '@/ui/screen';
import { SignTabs } from '@/ui/sign-tabs';
import { usePullToRefresh } from '@/ui/use-pull-to-refresh';
import { CollectionList } from '../collections/collection-list';
import { Diary } from '../diary/diary';
import { BookView } from './book-view';
import { usePassport } from './queries';

const SECTIONS = [
  { value: 'MATCHDAY', label: 'Crests' },
  { value: 'GHOST', label: 'Ghosts' },
  { value: 'COLLECTIONS', label: 'Collections' },
  { value: 'DIARY', label: 'Diary' },
] as const;

export function PassportScreen(): ReactElement {
  const [section, setSection] = useState<(typeof SECTIONS)[number]['value']>('MATCHDAY');
  const query = usePassport();
  const refresh = usePullToRefresh(query.refetch);
  return (
    <Screen
      tab
      title="Passport"
      actions={<SettingsButton />}
      sign={<SignTabs options={SECTIONS} value={section} onChange={setSection} />}
    >
      <QueryView query={query} unavailable="Passport unavailable">
        {(passport) => {
          if (section === 'COLLECTIONS') return <CollectionList refresh={refresh} />;
          if (section === 'DIARY') return <Diary stamps={passport.stamps} refresh={refresh} />;
          return <BookView key={section} passport={passport} kind={section} refresh={refresh} />;
        }}
      </QueryView>
    </Screen>
  );
}
