import type { Passport, StampKind } from '@groundstamp/core';
import { useLocalSearchParams } from 'expo-router';
import { useCallback, useState, type ReactElement } from 'react';
import { serverNow } from '@/api/server-clock';
import type { Picture } from '@/platform/capture';
import { Button } from '@/ui/button';
import { CircleAlertIcon, RefreshCwIcon } from '@/ui/icons';
import { Message } from '@/ui/message';
import { QueryView } from '@/ui/query-view';
import { Screen } from '@/ui/screen';
import { ScrollPage } from '@/ui/scroll-page';
import { useProfile } from '../account/queries';
import { useCatalogue } from '../catalogue/queries';
import { bookOf } from '../passport/books';
import { usePassport } from '../passport/queries';
import { CsvRow } from './csv-row';
import { PagePreview } from './page-preview';
import { PagePrinter } from './page-printer';

function Export({ passport, kind, handle }: { passport: Passport; kind: StampKind; handle: string }): ReactElement {
  const catalogue = useCatalogue();
  const [content] = useState(() => ({ book: bookOf(passport, kind, catalogue), handle, issuedAt: serverNow() }));
  const [result, setResult] = useState<Picture | 'FAILED'>();
  const onFailed = useCallback(() => setResult('FAILED'), []);

  if (result === undefined) return <PagePrinter content={content} onPrinted={setResult} onFailed={onFailed} />;
  if (result !== 'FAILED') return <PagePreview book={content.book} picture={result} />;
  return (
    <ScrollPage>
      <Message
        icon={CircleAlertIcon}
        title="The page could not be made"
        body="Your stamps are safe. Check your signal and try again."
      >
        <Button icon={RefreshCwIcon} label="Try again" onPress={() => setResult(undefined)} />
      </Message>
      <CsvRow />
    </ScrollPage>
  );
}

export function ExportScreen(): ReactElement {
  const kind = useLocalSearchParams<{ passport?: string }>().passport === 'ghost' ? 'GHOST' : 'MATCHDAY';
  const passportQuery = usePassport();
  const profileQuery = useProfile();
  const handle = profileQuery.data?.handle;
  const unavailable = 'Passport unavailable';
  return (
    <Screen title="Export page">
      {handle === undefined ? (
        <QueryView query={profileQuery} unavailable={unavailable}>
          {() => null}
        </QueryView>
      ) : (
        <QueryView query={passportQuery} unavailable={unavailable}>
          {(passport) => (
            // A refresh that changes what the page says makes it again.
            <Export
              key={JSON.stringify([kind, handle, passport.stamps.length, passport.totals])}
              passport={passport}
              kind={kind}
              handle={handle}
            />
          )}
        </QueryView>
      )}
    </Screen>
  );
}
