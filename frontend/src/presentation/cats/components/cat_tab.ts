import type { Cat } from '@/src/domain/cats/cat.domain'

export interface CatTabProps {
  cat: Cat
  locked: boolean
}
