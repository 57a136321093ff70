import type { DocumentKind } from '@scooter/domain/documents';
import { useMutation } from '@tanstack/react-query';
import { useState } from 'react';
import { refusalOf } from '../../data/api';
import { updateMe, useMe } from '../../data/me';
import { serverNow } from '../../data/server-time';
import { uploadClient } from '../../data/upload-client';
import type { Photo } from '../../platform/photo';

interface DocumentUpload {
  send(): void;
  /** From 0 to 1, while uploading. */
  progress: number | null;
  /** Why this photo will not do, so that it must be taken again. */
  refusal: Error | null;
  /** Why the upload failed, when the same photo may be sent again. */
  error: Error | null;
}

export function useDocumentUpload(kind: DocumentKind, photo: Photo | null, onUploaded: () => void): DocumentUpload {
  const { documents } = useMe();
  const [progress, setProgress] = useState(0);
  const upload = useMutation({
    async mutationFn(chosen: Photo) {
      setProgress(0);
      const api = await uploadClient(chosen, setProgress);
      await api('PUT /api/v1/me/documents/:kind', { params: { kind }, upload: chosen.jpeg });
      const uploaded = { kind, uploadedAt: new Date(serverNow()).toISOString() };
      await updateMe({ documents: [...documents.filter((other) => other.kind !== kind), uploaded] });
    },
    onSuccess: onUploaded,
  });
  const error = upload.variables === photo ? upload.error : null;
  const refused = /^(photo|selfie)_/.test(refusalOf(error)?.code ?? '');
  return {
    send: () => photo && upload.mutate(photo),
    progress: upload.isPending ? progress : null,
    refusal: refused ? error : null,
    error: refused ? null : error,
  };
}
