import type { ComponentProps, ReactElement, ReactNode } from 'react'
import { FlatList, StyleSheet, View } from 'react-native'
import { color, space } from '@/constants/tokens'
import type { Table } from '@/src/domain/shared/records.domain'
import type { CatTabProps } from '../../cats/components/sub_tabs'
import { Button } from '../../components/button'
import { EmptyState } from '../../components/empty_state'
import { Glyph } from '../../components/glyph'
import { ChevronRightIcon, PlusIcon } from '../../components/icons'
import { Row } from '../../components/layout'
import { LockNotice } from '../../components/lock_notice'
import { MissingRecordsNotice, useMissingRecords } from '../../components/missing_records_notice'
import { pageStyles } from '../../components/page'
import { StripedCard } from '../../components/striped_card'
import { Tappable } from '../../components/tappable'

interface Props<Item> extends CatTabProps {
  /** The tables that it shows, for saying when some of their rows could not be read. */
  tables: Table[]
  items: Item[]
  renderCard(item: Item): ReactElement
  add?: ComponentProps<typeof Button>
  empty?: { title: string; text: string }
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
      ListEmptyComponent={missing || !empty ? null : <EmptyState {...empty} />}
      ListHeaderComponent={
        <View style={pageStyles.listHeader}>
          <MissingRecordsNotice tables={tables} catId={cat.id} />
          {locked ? <LockNotice cat={cat} /> : add && <Button icon={PlusIcon} {...add} />}
          {above}
        </View>
      }
    />
  )
}

/** A card of one line, such as a weighing or a dose. */
export function RecordRow({ onOpen, children }: { onOpen(): void; children: ReactNode }) {
  return (
    <StripedCard stripe={color.done}>
      <Tappable onPress={onOpen} style={styles.row}>
        <Row wrap style={styles.texts}>
          {children}
        </Row>
        <Glyph icon={ChevronRightIcon} tint={color.muted} />
      </Tappable>
    </StripedCard>
  )
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: space.sm, padding: space.md },
  texts: { flex: 1, justifyContent: 'space-between' },
})
