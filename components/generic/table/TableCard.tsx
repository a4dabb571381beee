import { Button } from '@mantine/core';
import { IconSearch } from '@tabler/icons-react';
import type { UseQueryResult } from '@tanstack/react-query';
import type { ReactElement, ReactNode } from 'react';
import type { Page } from '@/validation-schemas/lists';
import { Card, type CardProps } from '../Card';
import { EmptyNotice } from '../EmptyNotice';
import { Loaded } from '../Loaded';
import { TablePages } from './TablePages';
import { TableRows } from './TableRows';
import { TableToolbar } from './TableToolbar';
import type { RowProps } from './types';
import type { ListState } from './use-list-state';

interface Props<Document> extends CardProps, RowProps<Document> {
  list: ListState;
  result: UseQueryResult<Page<Document>>;
  /** What the failure text calls this list. By default that is the title. */
  feature?: string;
  /** Shown when there is nothing to list, and while the query is not enabled. */
  empty: ReactNode;
  exports?: ReactNode;
}

/** The one table of the portal: title, search, filters, export, rows and pages. */
export function TableCard<Document>(props: Props<Document>): ReactElement {
  const { title, isPage, description, actions, list, result, feature = title, empty, exports, ...rowProps } = props;
  const hasNothingToSearch = result.data?.fullSize === 0 && !list.isNarrowed && list.filters.length === 0;

  const noMatches = (
    <EmptyNotice
      icon={IconSearch}
      action={
        <Button variant="default" onClick={list.reset}>
          Suche und Filter zurücksetzen
        </Button>
      }
    >
      Keine Ergebnisse gefunden
    </EmptyNotice>
  );

  function renderPage({ entries, fullSize }: Page<Document>): ReactNode {
    if (fullSize === 0) return <div role="status">{list.isNarrowed ? noMatches : empty}</div>;
    return (
      <>
        <div aria-busy={result.isPlaceholderData} className="transition-opacity delay-150 aria-busy:opacity-60">
          <TableRows {...rowProps} title={title} entries={entries} list={list} />
        </div>
        <TablePages title={title} list={list} fullSize={fullSize} />
      </>
    );
  }

  return (
    <Card title={title} isPage={isPage} description={description} actions={actions} flush>
      {!hasNothingToSearch && <TableToolbar title={title} list={list} exports={exports} />}
      {result.isEnabled ? (
        <Loaded result={result} feature={feature}>
          {renderPage}
        </Loaded>
      ) : (
        empty
      )}
    </Card>
  );
}
