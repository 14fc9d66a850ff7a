import { formatDay, formatTime, londonDay } from '@groundstamp/core';
import type { UseQueryResult } from '@tanstack/react-query';
import { type ReactElement, type ReactNode } from 'react';
import { ActivityIndicator, StyleSheet } from 'react-native';
import { isNotFound } from '@/api/api-error';
import { Button } from './button';
import { CloudOffIcon, MapPinOffIcon, RefreshCwIcon } from './icons';
import { Message } from './message';
import { Notice } from './notice';
import { ScrollPage } from './scroll-page';
import { useColours } from './theme';
import { space } from './tokens';

interface Props<T> {
  query: UseQueryResult<T>;
  /** The title shown when there is no reply and no cached copy. */
  unavailable: string;
  children: (data: T) => ReactNode;
}

/** Draws whatever copy there is, saying how old it is if it could not be refreshed. */
export function QueryView<T>({ query, unavailable, children }: Props<T>): ReactElement {
  if (query.data !== undefined) {
    return (
      <>
        <StaleNotice query={query} />
        {children(query.data)}
      </>
    );
  }
  if (query.errorUpdateCount === 0) return <Loading />;
  return (
    <ScrollPage>
      {isNotFound(query.error) ? (
        <Message icon={MapPinOffIcon} title="Not found" body="It may have been removed, or the link may be wrong." />
      ) : (
        <Message icon={CloudOffIcon} title={unavailable} body="There is no saved copy on this phone yet.">
          <Button
            kind="secondary"
            icon={RefreshCwIcon}
            label="Try again"
            busy={query.isFetching}
            onPress={() => void query.refetch()}
          />
        </Message>
      )}
    </ScrollPage>
  );
}

export function StaleNotice({ query }: { query: UseQueryResult }): ReactElement | null {
  if (!query.isRefetchError) return null;
  const { dataUpdatedAt: at, errorUpdatedAt } = query;
  const day = londonDay(at) === londonDay(errorUpdatedAt) ? '' : `, ${formatDay(at)}`;
  return <Notice icon={CloudOffIcon}>{`Can't refresh. Last updated ${formatTime(at)}${day}`}</Notice>;
}

export function Loading(): ReactElement {
  return <ActivityIndicator aria-label="Loading" size="large" color={useColours().ink} style={styles.loading} />;
}

const styles = StyleSheet.create({ loading: { flexGrow: 1, padding: space.xl } });
