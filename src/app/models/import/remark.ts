/** Something to tell the user about one file, song or set. */
export interface Remark {
  readonly name: string;
  readonly text: string;
}
