import isEqual from 'lodash/isEqual';
import type { SagaGenerator } from 'typed-redux-saga';
import { put, select } from 'typed-redux-saga';
import type { ImageFile, PickedPicture, PickSource } from '@/utils/device/images/types';
import type { Size } from '@/utils/domain/pictures/crop';
import { CENTRED_CROP, clampCrop } from '@/utils/domain/pictures/crop';
import type { Failure } from '@/utils/domain/failure';
import type { Crop, Photo } from '@/utils/domain/product';
import { asCropped, asOriginal } from '@/utils/domain/pictures/renditions';
import { mayBeCutShort } from '@/utils/domain/pictures/truncation';
import type { Conversion } from '../photos/convert';
import { convert } from '../photos/convert';
import { newPhotoName, photoPath } from '../photos/paths';
import { report, services, wait } from '../services';
import {
  originalDropped,
  originalPicked,
  photoCropped,
  photoUnfinishedChanged,
  selectDraft,
  selectOpenEditor,
} from './draftSlice';

/** What the Crop screen starts from. */
export type Framing = { original: string; picture: Size; crop: Crop; mayBeCutShort?: boolean };

export type PhotoProblem =
  | Exclude<Conversion, 'written'>
  | 'noSpace'
  | 'originalMissing'
  | `${PickSource}.${'denied' | 'unavailable'}`;

type Failed = { kind: 'failed'; problem: PhotoProblem };

export type FramingResult = { kind: 'ready'; framing: Framing } | { kind: 'cancelled' } | Failed;

export type CropResult = { kind: 'done' } | Failed;

const failed = (problem: PhotoProblem): Failed => ({ kind: 'failed', problem });

/** What went wrong in a run of `prepareFraming` or `applyCrop`, whether it failed or threw. */
export function photoProblemAfter(run: {
  failure?: Failure;
  result?: FramingResult | CropResult;
}): PhotoProblem | null {
  if (run.failure) return run.failure === 'noSpace' ? 'noSpace' : 'notWritten';
  return run.result?.kind === 'failed' ? run.result.problem : null;
}

/** Null if the file is not on this device, as when sync has yet to fetch it. */
function* openStored(name: string): SagaGenerator<ImageFile | null> {
  const { files, images } = (yield* services()).device;
  const path = photoPath(name);
  return (yield* wait(files.exists(path))) ? yield* wait(images.open(path)) : null;
}

/** The crop is clamped, since one from a backup or the cloud may lie outside the picture. */
function* framingOf({ original, crop }: Omit<Photo, 'cropped'>): SagaGenerator<Framing | null> {
  try {
    const file = yield* openStored(original);
    const picture = file && (yield* wait(file.measure()));
    return picture && { original, picture, crop: clampCrop(crop, picture) };
  } catch (error) {
    yield* report('draft.openOriginal', error);
    return null;
  }
}

/** Stores the picked picture as an original. The draft's photo changes only once it is cropped. */
function* storeOriginal(
  picked: PickedPicture,
  editor: string | null,
): SagaGenerator<FramingResult> {
  const { device, photos } = yield* services();
  const original = newPhotoName(device);
  const hold = photos.hold([original]);
  try {
    const outcome = yield* wait(
      convert(picked.file, photoPath(original), asOriginal, device.errors.report),
    );
    const lacksEnd = yield* wait(mayBeCutShort(picked.file).finally(picked.discard));
    if (outcome !== 'written') return failed(outcome);
    const framing = yield* framingOf({ original, crop: CENTRED_CROP });
    if (!framing) return failed('notWritten');
    if ((yield* select(selectOpenEditor)) !== editor) return { kind: 'cancelled' };
    yield* put(originalPicked(original));
    return { kind: 'ready', framing: { ...framing, mayBeCutShort: lacksEnd } };
  } finally {
    hold.release();
  }
}

function* markUnfinished(editor: string | null, isUnfinished: boolean): SagaGenerator<void> {
  if ((yield* select(selectOpenEditor)) === editor)
    yield* put(photoUnfinishedChanged(isUnfinished));
}

function* pickPhoto(source: PickSource): SagaGenerator<FramingResult> {
  const editor = yield* select(selectOpenEditor);
  const picked = yield* wait((yield* services()).device.images.pick(source));
  if (picked.kind === 'cancelled') return picked;
  if (picked.kind !== 'picked') return failed(`${source}.${picked.kind}`);
  // The draft is marked meanwhile, so that she can be told if the app closes before this ends.
  yield* markUnfinished(editor, true);
  try {
    return yield* storeOriginal(picked, editor);
  } finally {
    yield* markUnfinished(editor, false);
  }
}

/** Gives the draft any picture that the camera took while the app was closed. */
export function* recoverPhoto(editor: string): SagaGenerator<void> {
  try {
    const picked = yield* wait((yield* services()).device.images.recoverPick());
    if (picked) yield* storeOriginal(picked, editor);
  } catch (error) {
    yield* report('draft.recoverPhoto', error);
  }
}

function* reopenPhoto(photo: Omit<Photo, 'cropped'>): SagaGenerator<FramingResult> {
  const framing = yield* framingOf(photo);
  if (framing) return { kind: 'ready', framing };
  // Save must not go on waiting for a picture that cannot be cropped.
  yield* put(originalDropped(photo.original));
  return failed('originalMissing');
}

/** Gets a new picture, or one that the draft has, ready for the Crop screen. */
export function prepareFraming(
  from: PickSource | Omit<Photo, 'cropped'>,
): SagaGenerator<FramingResult> {
  return typeof from === 'string' ? pickPhoto(from) : reopenPhoto(from);
}

/** Writes the cropped file, and only then gives the draft its photo. */
export function* applyCrop(original: string, crop: Crop): SagaGenerator<CropResult> {
  const { device, photos } = yield* services();
  const editor = yield* select(selectOpenEditor);
  const current = (yield* select(selectDraft))?.fields.photo;
  const isUnchanged = current?.original === original && isEqual(current.crop, crop);
  if (isUnchanged && (yield* wait(device.files.exists(photoPath(current.cropped))))) {
    return { kind: 'done' };
  }

  const cropped = newPhotoName(device);
  const hold = photos.hold([original, cropped]);
  try {
    const file = yield* openStored(original);
    if (!file) return failed('originalMissing');
    const outcome = yield* wait(
      convert(file, photoPath(cropped), asCropped(crop), device.errors.report),
    );
    if (outcome !== 'written')
      return failed(outcome === 'unreadable' ? 'originalMissing' : outcome);
    if ((yield* select(selectOpenEditor)) === editor) {
      yield* put(photoCropped({ original, cropped, crop }));
    }
    return { kind: 'done' };
  } finally {
    hold.release();
  }
}
