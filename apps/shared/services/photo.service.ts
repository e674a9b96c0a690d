import type { StoredPhoto } from '../schemas';
import { CallFailure } from './call-failure';
import { appendPhoto } from './photo-part';
import type { Session } from './session.service';

/** Enough for the largest photo on a link of 200 kbit/s. */
const UPLOAD_TIME_LIMIT_MS = 90_000;

/** An upright JPEG within the limits, still on the device. */
export interface PickedPhoto {
  uri: string;
}

export interface FormPhoto extends PickedPhoto {
  id: string;
  /** Set once the server has it. */
  key?: string;
}

/** The server keeps a photo that an item or a profile shows. */
export function deletePhoto(session: Session, key: string): Promise<void> {
  return session.call('DELETE', `/media/${encodeURIComponent(key)}`);
}

/** `onProgress` hears the share sent so far, from 0 to 1. */
export function uploadPhoto(
  session: Session,
  photo: PickedPhoto,
  onProgress?: (share: number) => void,
): Promise<StoredPhoto> {
  const form = new FormData();
  appendPhoto(form, 'file', photo.uri);

  return session.authorised(
    (accessToken, signal) =>
      new Promise((resolve, reject) => {
        // Unlike fetch, XMLHttpRequest reports an upload's progress.
        const request = new XMLHttpRequest();
        request.open('POST', session.urlOf('/media'));
        request.setRequestHeader('Authorization', `Bearer ${accessToken}`);
        request.responseType = 'json';
        request.timeout = UPLOAD_TIME_LIMIT_MS;
        request.upload.onprogress = ({ loaded, total }) =>
          total > 0 && onProgress?.(loaded / total);
        request.onerror = () => reject(new CallFailure('unreachable'));
        request.ontimeout = () => reject(new CallFailure('timed_out'));
        const abort = (): void => request.abort();
        signal.addEventListener('abort', abort);
        request.onloadend = () => signal.removeEventListener('abort', abort);
        request.onload = () => {
          const answer = request.response as { data?: StoredPhoto } | null;
          if (answer?.data) resolve(answer.data);
          else reject(CallFailure.fromAnswer(answer));
        };
        request.send(form);
      }),
  );
}
