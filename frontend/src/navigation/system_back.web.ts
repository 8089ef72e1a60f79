export function onSystemBack(handle: () => void): () => void {
  const onKey = ({ key }: KeyboardEvent) => key === 'Escape' && handle()
  addEventListener('keyup', onKey, true)
  return () => removeEventListener('keyup', onKey, true)
}
