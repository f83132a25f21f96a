import { isProblem } from '../../../models/problem';

export type Change = (overwrite: boolean) => Promise<void>;

/** The saves of one form. The one that follows a conflict keeps the form's version. */
export class FormSaves {
  private metConflict = false;

  /** Runs a change, and throws if it fails. */
  async store(change: Change): Promise<void> {
    const overwrite = this.metConflict;
    this.metConflict = false;
    await change(overwrite).catch((error: unknown) => {
      this.metConflict = isProblem(error, 'conflict');
      throw error;
    });
  }
}
