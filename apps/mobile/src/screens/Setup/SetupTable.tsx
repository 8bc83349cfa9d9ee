import type {UseQueryResult} from '@tanstack/react-query';
import type {ReactElement} from 'react';
import {View} from 'react-native';
import {Button} from '../../components/buttons/Button';
import {Column, Flexible, Gutter, Row, STACKED} from '../../components/containers/Layout';
import {Small} from '../../components/text/Text';
import {QueryView} from '../../components/views/QueryView';
import type {MessageAction} from '../../components/messages/Banner';
import {type TableColumn, TableHead, TableRow} from '../../components/views/Table';
import {useWideWindow} from '../../styles/useWideWindow';

interface SetupTableProps<Item> {
  /** Says what the list is for, which also serves while it is empty. */
  text: string;
  add: MessageAction;
  query: UseQueryResult<Item[]>;
  columns: TableColumn<Item>[];
  keyOf: (item: Item) => string;
  actionOf: (item: Item) => (() => unknown) | undefined;
}

export function SetupTable<Item>({text, add, query, columns, keyOf, actionOf}: SetupTableProps<Item>): ReactElement {
  const wide = useWideWindow();
  return (
    <Column>
      <Gutter>
        <Row style={!wide && STACKED}>
          <Flexible>
            <Small tone="muted">{text}</Small>
          </Flexible>
          <Button icon="plus" {...add} />
        </Row>
      </Gutter>
      <QueryView query={query}>
        {items => (
          <View>
            {items.length > 0 && <TableHead columns={columns} />}
            {items.map(item => (
              <TableRow key={keyOf(item)} item={item} columns={columns} onPress={actionOf(item)} />
            ))}
          </View>
        )}
      </QueryView>
    </Column>
  );
}
