import {
  getPhotoPath,
  getThumbnailPath,
  parsePhotoDate,
} from '@/lib/domain/photo';

const NOW = new Date('2027-01-15T09:30:00Z');

describe('photo paths', () => {
  it('names a photo by its catch, relative to the document directory', () => {
    expect(getPhotoPath('abc')).toBe('photos/abc.jpg');
  });

  it('puts the thumbnail beside the photo', () => {
    expect(getThumbnailPath('photos/abc.jpg')).toBe('photos/abc.thumbnail.jpg');
  });
});

describe('parsePhotoDate', () => {
  it('reads an EXIF date as local time', () => {
    expect(parsePhotoDate('2026:07:04 22:11:12', NOW)).toEqual(
      new Date(2026, 6, 4, 22, 11, 12)
    );
  });

  it.each([
    ['missing', undefined],
    ['numeric', 20260704],
    ['blank', '    :  :     :  :  '],
    ['zeroed', '0000:00:00 00:00:00'],
    ['nonexistent', '2026:02:30 10:11:12'],
    ['future', '2027:01:15 09:30:01'],
  ])('falls back to the current time for a %s date', (_name, value) => {
    expect(parsePhotoDate(value, NOW)).toEqual(NOW);
  });
});
