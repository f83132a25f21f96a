import { describe, expect, test } from 'vitest';
import { inPixels, WHOLE_PHOTO } from '../../scan/quad';
import { marksBetween, withVersion } from '../../scan/straightening';
import { band, mark, score } from '../band.fake';

const corners = inPixels(WHOLE_PHOTO, { width: 0.5, height: 0.8 });
const moved = (id) => ({ ...mark(id), points: [0, 0.625], width: 0.02 });
const marksOf = (device) => device.marks('A').toSorted((a, b) => a.id.localeCompare(b.id));

/** As a Save in Song edit. */
function straighten(device, version) {
  const [page] = device.song('A').pages;
  device.draw('A', marksBetween(device.marks('A'), page, version));
  device.edit('A', { pages: [withVersion(page, version)] });
}

function markedBand() {
  const { alto, bass } = band(score('A', 'taken.jpg', [1], { kind: 'image' }));
  alto.draw('A', [mark('cue')]);
  bass.accept(alto.send());
  bass.draw('A', [...bass.marks('A'), mark('own')]);
  return { alto, bass };
}

describe('a shared photo', () => {
  test.each([true, false])(
    'that the sender straightens takes all marks along: notes %s',
    (notes) => {
      const { alto, bass } = markedBand();
      straighten(alto, { file: 'flat.jpg', corners });
      bass.accept(alto.send({ notes }));
      expect(bass.song('A').pages).toMatchObject([{ file: 'flat.jpg', corners }]);
      expect(marksOf(bass)).toEqual([moved('cue'), moved('own')]);
      alto.draw('A', []);
      bass.accept(alto.send());
      expect(marksOf(bass)).toEqual([moved('own')]);
    },
  );

  test('that the player has straightened gets the sender’s new marks on their notes', () => {
    const { alto, bass } = markedBand();
    straighten(bass, { file: 'flat.jpg', corners });
    alto.draw('A', [mark('new')]);
    bass.accept(alto.send());
    expect(marksOf(bass)).toEqual([moved('new'), moved('own')]);
  });

  test('that is taken again is listed as new, also when another page comes with it', () => {
    const { alto, bass } = markedBand();
    const [page] = alto.song('A').pages;
    const pages = [
      { ...page, file: 'again.jpg' },
      { ...page, id: 'second', file: 'second.jpg' },
    ];
    alto.edit('A', { pages });
    expect(bass.listed(alto.send()).changes).toContain('From a new file: page 1');
  });

  test('that both have straightened keeps picture and corners together', () => {
    const { alto, bass } = markedBand();
    straighten(bass, { file: 'flat.jpg', corners });
    straighten(alto, { file: 'white.jpg', corners: WHOLE_PHOTO });
    bass.accept(alto.send(), { tick: /pages/ });
    expect(bass.song('A').pages).toMatchObject([{ file: 'white.jpg', corners: WHOLE_PHOTO }]);
    expect(marksOf(bass)).toEqual([mark('cue'), mark('own')]);
  });
});

describe('a shared photo that is replaced by a PDF', () => {
  function replaceMusic(device) {
    const [page] = device.song('A').pages;
    device.edit('A', { kind: 'pdf', pages: [{ ...page, file: 'edition.pdf' }] });
  }

  test('by the sender is corrected in place, with all marks', () => {
    const { alto, bass } = markedBand();
    replaceMusic(alto);
    bass.accept(alto.send());
    expect(bass.library.songs).toMatchObject([{ kind: 'pdf', title: 'A' }]);
    expect(marksOf(bass)).toEqual([mark('cue'), mark('own')]);
  });

  test('by the sender is listed as that, also with another page, and so is the way back', () => {
    const { alto, bass } = markedBand();
    const photos = alto.song('A').pages;
    alto.edit('A', { kind: 'pdf', pages: score('A', 'edition.pdf', [1, 2]).pages });
    expect(bass.listed(alto.send()).changes).toEqual([
      'Added: page 2',
      'Now from a PDF: page 1',
      'Play order: 1 → 1-2',
    ]);
    bass.accept(alto.send());
    alto.edit('A', { kind: 'image', pages: photos });
    expect(bass.listed(alto.send()).changes).toContain('Now from photos: page 1');
  });

  test('by the player stays a PDF, and gets the sender’s details', () => {
    const { alto, bass } = markedBand();
    replaceMusic(bass);
    alto.edit('A', { key: 'Eb' });
    bass.accept(alto.send());
    expect(bass.library.songs).toMatchObject([{ kind: 'pdf', key: 'Eb' }]);
  });

  test('comes as a new song if the player has added a photo, which could not join it', () => {
    const { alto, bass } = markedBand();
    const [page] = bass.song('A').pages;
    bass.edit('A', { pages: [page, { ...page, id: 'extra', file: 'extra.jpg', ink: 'none' }] });
    const own = bass.song('A');
    replaceMusic(alto);
    bass.accept(alto.send());
    expect(bass.library.songs).toMatchObject([own, { kind: 'pdf', title: 'A (from alto)' }]);
    bass.accept(alto.send());
    expect(bass.library.songs).toHaveLength(2);
  });
});
