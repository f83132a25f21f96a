import { Injectable } from '@angular/core';
import { App } from '@capacitor/app';
import { Camera, CameraErrorCode } from '@capacitor/camera';
import { Capacitor } from '@capacitor/core';
import { Filesystem } from '@capacitor/filesystem';
import { FilePicker } from '@capawesome/capacitor-file-picker';
import { AndroidSettings, IOSSettings, NativeSettings } from 'capacitor-native-settings';
import { messageOf, Problem } from '../../models/problem';
import { readNativeFile } from '../storage/native-bytes';
import type { ChosenFile } from './chosen-file';
import { discardPieces } from './piece-copy';

const PHOTO_OPTIONS = { quality: 92, correctOrientation: true, webUseInput: true } as const;

/** By the error's code, or by its message where it has none. */
const REFUSALS: Readonly<Record<string, string>> = {
  [CameraErrorCode.CameraPermissionDenied]:
    'Scanning needs the camera. Allow it in the system’s settings, or import from your photo library.',
  'User denied access to photos':
    'The app may not read your photos. Allow it in the system’s settings.',
};

/** Every picker rejects when it is cancelled. Here that is simply no files. */
async function chosen(picking: Promise<ChosenFile[]>): Promise<ChosenFile[]> {
  try {
    return await picking;
  } catch (cause) {
    const refusal = REFUSALS[(cause as { code?: string }).code ?? messageOf(cause)];
    if (refusal) throw new Problem('permission', refusal, { cause });
    if (/cancel|^No files? selected/i.test(messageOf(cause))) return [];
    throw cause;
  }
}

/**
 * Only iOS is sure to hand over copies: on Android a path may be the user's own file. A copy that
 * cannot be deleted is in a folder that the system empties when it is short of room.
 */
async function deleteCopies(copies: () => Promise<string[]> | string[]): Promise<void> {
  if (Capacitor.getPlatform() !== 'ios') return;
  await Promise.allSettled((await copies()).map((path) => Filesystem.deleteFile({ path })));
}

/** iOS copies a picked file to the app's tmp/<id>-Inbox, and the plugin from there to Caches. */
async function pickerCopies(path: string): Promise<string[]> {
  const { id } = await App.getInfo();
  return [path, path.replace(/\/Library\/Caches\/[^/]+\//, `/tmp/${id}-Inbox/`)];
}

function photo(webPath: string | undefined, path: string | undefined): ChosenFile {
  return {
    name: '',
    async read() {
      if (!webPath) throw new Error('The camera gave no picture.');
      const data = await (await fetch(webPath)).blob();
      URL.revokeObjectURL(webPath);
      return data;
    },
    release: () => deleteCopies(() => (path ? [path] : [])),
  };
}

/** The system's pickers and camera. */
@Injectable({ providedIn: 'root' })
export class FileSources {
  /** A phone keeps photos apart from files, behind a picker of their own. */
  readonly hasPhotoLibrary = Capacitor.isNativePlatform();

  pdfs(): Promise<ChosenFile[]> {
    return this.files(['application/pdf']);
  }

  pdfsOrPictures(): Promise<ChosenFile[]> {
    return this.files(['application/pdf', 'image/*']);
  }

  /** A phone's picker filters by MIME type, which would hide .cho files, so none is given. */
  anyFiles(): Promise<ChosenFile[]> {
    return this.files();
  }

  photos(): Promise<ChosenFile[]> {
    // In a browser the camera plugin drops files that are not images without a word, and reads
    // the rest into base64 before their size can be checked.
    if (!this.hasPhotoLibrary) return this.files(['image/*']);
    // Its successor, `chooseFromGallery`, leaves HEIC as it is on Android, and without the system
    // picker copies every photo to one name. This one writes a JPEG for each.
    const picking = Camera.pickImages(PHOTO_OPTIONS);
    return chosen(picking.then(({ photos }) => photos.map((p) => photo(p.webPath, p.path))));
  }

  camera(): Promise<ChosenFile[]> {
    return chosen(Camera.takePhoto(PHOTO_OPTIONS).then((shot) => [photo(shot.webPath, shot.uri)]));
  }

  /** One exported library. Systems disagree on a zip's MIME type, so none is given. */
  library(): Promise<ChosenFile[]> {
    return this.files(undefined, 1);
  }

  private files(types?: string[], limit: 0 | 1 = 0): Promise<ChosenFile[]> {
    return chosen(
      FilePicker.pickFiles({ types, limit }).then(({ files }) =>
        files.map(({ name, size, blob, path = '' }) => ({
          name,
          // Android reports 0 when the file's provider does not know the size.
          size: size || undefined,
          uri: path || undefined,
          read: async () => blob ?? readNativeFile(path),
          async release() {
            await discardPieces(path);
            await deleteCopies(() => pickerCopies(path));
          },
        })),
      ),
    );
  }

  async openSystemSettings(): Promise<void> {
    await NativeSettings.open({
      optionAndroid: AndroidSettings.ApplicationDetails,
      optionIOS: IOSSettings.App,
    });
  }
}
