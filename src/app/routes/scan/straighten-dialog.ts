import { Component, computed, DestroyRef, inject, type OnInit, signal } from '@angular/core';
import { sameValue } from '../../models/fields';
import { PHOTO_BOX } from '../../models/import/import-rules';
import { newPage } from '../../models/library/page';
import { turnedPoint } from '../../models/pages/page-rotation';
import { asProblem } from '../../models/problem';
import { mapQuad, type Quad, WHOLE_PHOTO } from '../../models/scan/quad';
import { ImageTools } from '../../services/pages/image-tools';
import { type Original, type Scan, Scanner } from '../../services/scan/scanner';
import { Attempt } from '../parts/attempt';
import { ModalForm } from '../parts/forms/modal-form';
import { ScreenFrame } from '../parts/screen-frame';
import { CornerEditor } from './corner-editor';

const UNREADABLE = 'The photo could not be read. Add it again.';

/** The corners of one photo's page. It closes with the new picture, and stores nothing. */
@Component({
  selector: 'app-straighten-dialog',
  imports: [CornerEditor, ScreenFrame],
  templateUrl: './straighten-dialog.html',
  styleUrl: './straighten-dialog.css',
})
export class StraightenDialog implements OnInit {
  private readonly scanner = inject(Scanner);
  private readonly tools = inject(ImageTools);
  private readonly lifetime = inject(DestroyRef);
  private original?: Original;

  /** Set by the modal's opener. */
  page = newPage('', '', 1);

  protected readonly photo = signal<ImageBitmap | null>(null);
  /** On the photo as it is shown, which is rotated as its tile is. */
  protected readonly corners = signal(WHOLE_PHOTO);
  protected readonly asItWas = signal(false);
  protected readonly found = signal(true);
  protected readonly touched = signal(false);
  protected readonly work = new Attempt();
  protected readonly closing = new ModalForm<Scan>(this.touched);
  protected readonly hint = computed(() => {
    if (this.asItWas()) return 'The whole photo is used, in its own light.';
    return this.found()
      ? 'Drag the corners to the corners of the page.'
      : 'No edges were found. If the page is crooked, drag the corners to it.';
  });

  ngOnInit(): void {
    this.lifetime.onDestroy(() => this.photo()?.close());
    void this.attempt(() => this.load());
  }

  protected done(): Promise<void> {
    return this.attempt(async () => {
      const { original } = this;
      const unchanged = !this.touched() && this.asItWas() === !original?.corners;
      if (!original || unchanged) return this.closing.cancel();
      const back = (360 - this.page.rotation) % 360;
      const corners = this.asItWas() ? null : this.rotated(this.corners(), back);
      this.closing.finish(await this.scanner.remake({ ...original, corners }));
    });
  }

  private async load(): Promise<void> {
    const original = (this.original = await this.scanner.originalOf(this.page));
    const [photo, found] = await Promise.all([
      this.tools.shrink(original.photo, PHOTO_BOX, this.page.rotation),
      original.corners ?? this.scanner.find(original.photo),
    ]);
    if (this.lifetime.destroyed) return photo.close();
    const corners = found ?? WHOLE_PHOTO;
    this.found.set(!sameValue(corners, WHOLE_PHOTO));
    this.corners.set(this.rotated(corners, this.page.rotation));
    // A stored photo is opened in order to straighten it, so its corners are offered at once.
    this.asItWas.set(!original.corners && !original.stored);
    this.photo.set(photo);
  }

  private rotated(corners: Quad, degrees: number): Quad {
    return mapQuad(corners, (corner) => turnedPoint(corner, degrees));
  }

  private attempt(work: () => Promise<void>): Promise<void> {
    return this.work.run(() =>
      work().catch((error: unknown) => {
        throw asProblem(error, 'unreadable', UNREADABLE);
      }),
    );
  }
}
