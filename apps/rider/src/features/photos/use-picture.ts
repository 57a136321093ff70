import { PHOTO_LIMITS, selfieFault } from '@scooter/domain/documents';
import { useEffect, useState } from 'react';
import { useCamera } from '../../platform/camera';
import { findFaces } from '../../platform/faces';
import type { Camera, Photo, PhotoFailure, PhotoResult, PhotoSubject } from '../../platform/photo';

type PhotoFault = 'photo_too_small' | NonNullable<ReturnType<typeof selfieFault>>;

export interface Picture {
  photo: Photo | null;
  /** Why the last try gave no photo. */
  failure: PhotoFailure | PhotoFault | null;
  live: Camera['live'];
  take(): void;
  choose(): void;
  remove(): void;
  closeCamera(): void;
}

/** What the server would refuse, found before the upload. It checks again for itself. */
async function faultOf(photo: Photo, subject: PhotoSubject): Promise<PhotoFault | null> {
  if (Math.max(photo.width, photo.height) < PHOTO_LIMITS.minLongEdgePx) return 'photo_too_small';
  const faces = subject === 'face' ? await findFaces(photo) : null;
  return faces && selfieFault(faces);
}

/** One photo on its way to the server. It leaves the device when it is replaced, or its screen closes. */
export function usePicture(subject: PhotoSubject): Picture {
  const camera = useCamera(subject);
  const [photo, setPhoto] = useState<Photo | null>(null);
  const [failure, setFailure] = useState<Picture['failure']>(null);
  const [closed, setClosed] = useState(false);
  useEffect(() => () => photo?.discard(), [photo]);

  async function get(from: () => Promise<PhotoResult>): Promise<void> {
    setFailure(null);
    setClosed(false);
    const result = await from();
    if (result === 'cancelled') return;
    if (typeof result === 'string') return setFailure(result);
    const fault = await faultOf(result, subject);
    if (!fault) return setPhoto(result);
    result.discard();
    setFailure(fault);
  }

  return {
    photo,
    failure,
    live: closed ? null : camera.live,
    take: () => void get(camera.take),
    choose: () => void get(camera.choose),
    remove: () => setPhoto(null),
    closeCamera: () => setClosed(true),
  };
}
