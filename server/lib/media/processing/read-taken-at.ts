import readExif from 'exif-reader';
import sharp from 'sharp';
import { toInstant } from '@shared/camp-time';

const UTC_OFFSET = /^[+-](0\d|1[0-4]):[0-5]\d$/;
/** A camera whose clock was never set writes a year such as 0000 or 1970. */
const PLAUSIBLE_YEAR = /^(19[89]|20\d)\d-/;

/**
 * The EXIF time at which a picture was taken, or null when it has no usable one. A time without an
 * offset is read in `timeZone`. Call it only with content that `convertToJpeg` accepted.
 */
export async function readTakenAt(content: Uint8Array, timeZone: string): Promise<Date | null> {
  try {
    // sharp reads a HEIC's metadata but not its pixels. An iPhone's tiles need `unlimited`.
    const { exif } = await sharp(content, { unlimited: true, failOn: 'none' }).metadata();
    const { DateTimeOriginal, OffsetTimeOriginal = '' } = (exif && readExif(exif).Photo) ?? {};
    // exif-reader returns the camera's local time as if it were UTC.
    const localTime = DateTimeOriginal?.toISOString().slice(0, 19) ?? '';
    if (!DateTimeOriginal || !PLAUSIBLE_YEAR.test(localTime)) return null;
    if (UTC_OFFSET.test(OffsetTimeOriginal)) return new Date(localTime + OffsetTimeOriginal);
    const minute = toInstant(localTime.slice(0, 10), localTime.slice(11, 16), timeZone);
    return new Date(minute.getTime() + DateTimeOriginal.getUTCSeconds() * 1000);
  } catch {
    // Damaged metadata is no reason to refuse a picture.
    return null;
  }
}
