import { useEffect, useEffectEvent, useMemo, useState } from 'react';
import { useDispatch } from 'react-redux';
import type { Framing, PhotoProblem } from '@/store/draft/draftPhoto';
import { photoProblemAfter, prepareFraming } from '@/store/draft/draftPhoto';
import { draftEdited, photoUnfinishedChanged } from '@/store/draft/draftSlice';
import { useTask } from '@/store/hooks';
import type { PickSource } from '@/utils/device/images/types';
import { CENTRED_CROP } from '@/utils/domain/pictures/crop';
import type { Draft } from '@/utils/domain/draft';
import type { Photo } from '@/utils/domain/product';

export interface PhotoPicking {
  /** Picks a new picture, or opens the draft's photo again, for Crop. */
  start: (from: PickSource | Omit<Photo, 'cropped'>) => void;
  remove: () => void;
  isPreparing: boolean;
  /** From the tap until a new picture is cropped or given up. */
  isPending: boolean;
  problem: PhotoProblem | 'interrupted' | null;
  /** A picture that is ready, until `cropOpened` says that Crop has it. */
  framing: Framing | null;
  cropOpened: () => void;
}

export function usePhotoPicking({ uncroppedOriginal, isPhotoUnfinished }: Draft): PhotoPicking {
  const dispatch = useDispatch();
  const [framing, setFraming] = useState<Framing | null>(null);
  const [wasRemoved, setWasRemoved] = useState(false);
  const task = useTask(prepareFraming, result =>
    setFraming(result.kind === 'ready' ? result.framing : null),
  );

  // The app was closed with Crop open, so a continued draft goes back there.
  const continueCropping = useEffectEvent(() => {
    if (uncroppedOriginal) task.start({ original: uncroppedOriginal, crop: CENTRED_CROP });
  });
  useEffect(() => continueCropping(), []);

  const { start: prepare, running } = task;
  const wasInterrupted = isPhotoUnfinished && !running;
  const problem = photoProblemAfter(task) ?? (wasInterrupted ? 'interrupted' : null);
  return useMemo(
    () => ({
      start(from) {
        setWasRemoved(false);
        prepare(from);
      },
      remove() {
        dispatch(draftEdited({ photo: null }));
        // Removing the photo also clears a problem, but not one with a picture still on its way.
        if (running) return;
        setWasRemoved(true);
        dispatch(photoUnfinishedChanged(false));
      },
      isPreparing: running,
      isPending: running || framing !== null || uncroppedOriginal !== null,
      problem: wasRemoved ? null : problem,
      framing,
      cropOpened: () => setFraming(null),
    }),
    [dispatch, prepare, running, problem, wasRemoved, framing, uncroppedOriginal],
  );
}
