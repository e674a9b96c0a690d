import { useEffect, useRef, useState } from 'react';
import { useSession } from '@item-sharing/shared/contexts';
import { UploadQueue, withPhotoKey } from '@item-sharing/shared/services';
import type { DraftState } from './useDraft';

/** Uploads each photo while the rest is typed, and takes a removed one off the server again. */
export function useEarlyUploads({
  draft,
  read,
  update,
}: DraftState): UploadQueue {
  const session = useSession();
  const [uploads] = useState(
    () =>
      new UploadQueue(session, (photoId, key) => {
        // The draft may be over by now, and the next one must stay untouched.
        if (read().photos.some(({ id }) => id === photoId))
          void update(({ photos }) => ({
            photos: withPhotoKey(photos, photoId, key),
          }));
      }),
  );
  const { photos } = draft;
  const earlier = useRef(photos);

  useEffect(() => {
    for (const photo of earlier.current)
      if (!photos.some(({ id }) => id === photo.id))
        void uploads.discard(photo);
    earlier.current = photos;
    // Publish tries a failed upload again, and is the one to report it.
    for (const photo of photos) uploads.upload(photo).catch(() => undefined);
  }, [photos, uploads]);

  return uploads;
}
