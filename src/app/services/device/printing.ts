import { Injectable } from '@angular/core';
import { Capacitor } from '@capacitor/core';
import { Printer } from '@capgo/capacitor-printer';
import { asProblem } from '../../models/problem';
import { WRITE_FAILED } from '../storage/file-store';
import { PhoneDisk } from '../storage/phone-disk';

/** One name, so that each PDF replaces the last. On iOS the plugin cannot find a name with spaces. */
const PRINTED_PDF = 'print/music.pdf';

/** The system's print dialog, which a phone's web view does not open by itself. */
@Injectable({ providedIn: 'root' })
export class Printing {
  private url?: string;

  /** A browser prints a PDF through its own viewer, and those on Android have none. */
  readonly printsPdfs = Capacitor.isNativePlatform() || navigator.pdfViewerEnabled;

  /** Prints the document as its print styles lay it out. */
  print(name: string): Promise<void> {
    return Printer.printWebView({ name });
  }

  /** In a browser it may resolve up to a minute after the dialog has closed. */
  async printPdf(name: string, pdf: Blob): Promise<void> {
    await Printer.printPdf({ name, path: await this.pathOf(pdf) });
  }

  private async pathOf(pdf: Blob): Promise<string> {
    if (!Capacitor.isNativePlatform()) {
      if (this.url) URL.revokeObjectURL(this.url);
      return (this.url = URL.createObjectURL(pdf));
    }
    return new PhoneDisk('CACHE').writeParts(PRINTED_PDF, [[pdf]]).catch((error: unknown) => {
      throw asProblem(error, 'storage', WRITE_FAILED);
    });
  }
}
