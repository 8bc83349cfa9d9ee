import type {Page} from '@badge/contract';
import type {InfiniteData, UseInfiniteQueryResult} from '@tanstack/react-query';
import type {ReactElement, ReactNode} from 'react';
import {View} from 'react-native';
import styled from 'styled-components/native';
import {colors, sizes} from '../../../styles/theme';
import {useWideWindow} from '../../../styles/useWideWindow';
import {Icon} from '../../assets/Icon';
import {Tappable} from '../../buttons/Tappable';
import {Fill, Row} from '../../containers/Layout';
import {Small, Strong} from '../../text/Text';
import {PagedList} from '../PagedList';

export interface TableColumn<Item> {
  title: string;
  /** Its part of the width. The default is 1. */
  share?: number;
  /** A string is drawn as plain text. On a phone, an empty cell takes no room. */
  cell: (item: Item) => ReactNode;
}

const GAP = 16;
const CHEVRON = 18;

const Head = styled(Row)`
  padding: 8px ${sizes.gutter}px;
`;

const ROW = {
  flexDirection: 'row',
  alignItems: 'center',
  gap: GAP,
  minHeight: sizes.target,
  paddingVertical: 8,
  paddingHorizontal: sizes.gutter,
  borderBottomWidth: 1,
  borderBottomColor: colors.divider,
  backgroundColor: colors.panel,
} as const;

/** A cell with a quieter second line. A line with no text is left out. */
export function TwoLines({first, second, strong}: {first?: string | null; second?: string | null; strong?: boolean}): ReactElement {
  const Words = strong ? Strong : Small;
  return (
    <>
      {first ? <Words>{first}</Words> : null}
      {second ? <Small tone="muted">{second}</Small> : null}
    </>
  );
}

/** The titles of the columns. A phone has no columns, and shows nothing. */
export function TableHead<Item>({columns}: {columns: TableColumn<Item>[]}): ReactElement | null {
  if (!useWideWindow()) return null;
  return (
    <Head $gap={GAP} style={{paddingEnd: sizes.gutter + GAP + CHEVRON}}>
      {columns.map(({title, share = 1}) => (
        <Fill key={title} style={{flex: share}}>
          <Small tone="violet">{title}</Small>
        </Fill>
      ))}
    </Head>
  );
}

interface TableRowProps<Item> {
  item: Item;
  columns: TableColumn<Item>[];
  /** Makes the row a button. */
  onPress?: () => unknown;
}

/** Cells side by side in a wide window, and one under the other on a phone. */
export function TableRow<Item>({item, columns, onPress}: TableRowProps<Item>): ReactElement {
  const wide = useWideWindow();
  const cells = columns.map(({title, share = 1, cell}, index) => {
    const content = cell(item);
    const Words = index === 0 ? Strong : Small;
    if (!content && !wide) return null;
    return (
      <View key={title} style={wide && {flex: share, minWidth: 0}}>
        {content && typeof content === 'string' ? <Words>{content}</Words> : content || null}
      </View>
    );
  });
  const line = (
    <>
      <Fill style={wide ? {flexDirection: 'row', alignItems: 'center', gap: GAP} : {gap: 2, paddingVertical: 4}}>{cells}</Fill>
      <View style={{width: CHEVRON}}>{onPress && <Icon name="chevron-right" size={CHEVRON} color={colors.muted} />}</View>
    </>
  );
  if (!onPress) return <View style={ROW}>{line}</View>;
  return (
    <Tappable style={ROW} onPress={() => onPress()}>
      {line}
    </Tappable>
  );
}

interface PagedTableProps<Item> {
  query: UseInfiniteQueryResult<InfiniteData<Page<Item>>>;
  columns: TableColumn<Item>[];
  keyOf: (item: Item) => string;
  /** What a press on this item's row does, if anything. */
  actionOf?: (item: Item) => (() => unknown) | undefined;
  empty: ReactElement;
  /** Above the table, and scrolls with it. */
  header?: ReactNode;
}

export function PagedTable<Item>({columns, actionOf, header, ...list}: PagedTableProps<Item>): ReactElement {
  const hasRows = Boolean(list.query.data?.pages[0]?.items.length);
  return (
    <PagedList
      {...list}
      header={
        <>
          {header}
          {hasRows && <TableHead columns={columns} />}
        </>
      }
      renderItem={item => <TableRow item={item} columns={columns} onPress={actionOf?.(item)} />}
    />
  );
}
