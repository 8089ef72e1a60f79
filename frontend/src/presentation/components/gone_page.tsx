import { EmptyState } from './empty_state'
import { Page, PageScroll } from './page'

export function GonePage({ title }: { title: string }) {
  return (
    <Page title={title}>
      <PageScroll>
        <EmptyState title="No longer here" text="This record has been deleted or moved." />
      </PageScroll>
    </Page>
  )
}
