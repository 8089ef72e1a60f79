export interface PickedFile {
  /** In bytes, known before anything is read. */
  size: number
  text(): Promise<string>
}

/** Named texts kept outside the records' storage, whose room they must not take. */
export interface TextStore {
  list(): Promise<string[]>
  read(name: string): Promise<string | undefined>
  write(name: string, text: string): Promise<void>
  remove(name: string): Promise<void>
}

export interface Files {
  /** Saves a JSON file where the owner chooses. False when they back out; on iOS it may then never answer. */
  saveJson(fileName: string, text: string): Promise<boolean>
  /** Any file can be picked: providers mislabel types. Nothing when the owner cancels. */
  pick(): Promise<PickedFile | undefined>
  /** The records that a restore is bringing in. */
  staging: TextStore
  /** Backups of what each restore replaced. */
  replaced: TextStore
  /** Removes shared files and pickers' copies that are too old to be in use. */
  removeLeftovers(): Promise<void>
}
