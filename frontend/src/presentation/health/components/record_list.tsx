import type { ReactElement, ReactNode } from 'react'
import { FlatList, View } from 'react-native'
import type { Table } from '@/src/domain/shared/records.domain'
import type { CatTabProps } from '../../cats/components/sub_tabs'
import { Button } from '../../components/button'
import { EmptyState } from '../../components/empty_state'
import { PlusIcon } from '../../components/icons'
import { LockNotice } from '../../components/lock_notice'
import { MissingRecordsNotice, useMissingRecords } from '../../components/missing_records_notice'
import { pageStyles } from '../../components/page'

interface Props<Item> extends CatTabProps {
  /** The tables that it shows, for saying when some of their rows could not be read. */
  tables: Table[]
  items: Item[]
  renderCard(item: Item): ReactElement
  add: { label: string; onPress(): void }
  empty: { title: string; text: string }
  above?: ReactNode
}

export function RecordList<Item extends { id: string }>(props: Props<Item>) {
  const { cat, locked, tables, items, renderCard, add, empty, above } = props
  const missing = useMissingRecords({ tables, catId: cat.id })
  return (
    <FlatList
      data={items}
      renderItem={({ item }) => renderCard(item)}
      windowSize={5}
      contentContainerStyle={pageStyles.list}
      ListEmptyComponent={missing ? null : <EmptyState {...empty} />}
      ListHeaderComponent={
        <View style={pageStyles.listHeader}>
          <MissingRecordsNotice tables={tables} catId={cat.id} />
          {locked ? <LockNotice cat={cat} /> : <Button {...add} icon={PlusIcon} />}
          {above}
        </View>
      }
    />
  )
}
