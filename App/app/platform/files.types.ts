export interface LocalFile {
  /** Empty where the system doesn't say. */
  name: string;
  read(): Promise<Blob>;
}

export type ChooseFile = () => Promise<LocalFile | undefined>;
