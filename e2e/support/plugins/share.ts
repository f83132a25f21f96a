import { rejection } from '../app-store.ts';

/**
 * The share sheet takes only `file:` URLs. `phone.shared` and `phone.given` become the file that it
 * was given. With `phone.cancelsSharing` it reports a cancel, and `phone.sheetFile()` reads the file
 * afterwards, as the iOS sheet does when it has stayed open.
 */
export function plugins(phone) {
  return {
    Share: {
      share({ files: [uri] }) {
        if (!uri.startsWith('file://')) throw rejection('only file urls are supported');
        const path = uri.slice('file://'.length);
        phone.sheetFile = () => ({ name: path.split('/').at(-1), buffer: phone.files.get(path) });
        if (phone.cancelsSharing) throw rejection('Share canceled');
        phone.given = phone.shared = phone.sheetFile();
        return { activityType: '' };
      },
    },
  };
}
