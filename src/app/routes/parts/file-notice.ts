import { inject, Injectable } from '@angular/core';
import { isProblem, messageOf } from '../../models/problem';
import type { SavedFile } from '../../services/device/file-handover';
import { Dialogs } from './dialogs';

/** Says that a file has been handed over. Of one that the app saved, it says where, and offers Share. */
@Injectable({ providedIn: 'root' })
export class FileNotice {
  private readonly dialogs = inject(Dialogs);

  /** `done` is such as "Exported 3 songs", and `remark` anything that must not be missed. */
  async show(done: string, saved: SavedFile | null, remark = ''): Promise<void> {
    if (!saved) return remark ? this.dialogs.tell(done, remark) : this.dialogs.toast(done);
    const message = `It is on this device, in ${saved.path}.\n\n${remark}`.trim();
    if (!(await this.dialogs.confirm({ header: done, message, yes: 'Share', no: 'Done' }))) return;
    try {
      await saved.share();
    } catch (error) {
      if (isProblem(error, 'cancelled')) return;
      await this.dialogs.tell(
        "Couldn't share it",
        `${messageOf(error)}\n\nIt is in ${saved.path}.`,
      );
    }
  }
}
