/** Names of vaccines and treatments match whatever their case and spaces. */
export const nameKey = (name: string): string =>
  name.normalize('NFKC').toLowerCase().replace(/\s/g, '')
