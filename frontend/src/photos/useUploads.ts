import { useRef, useState } from 'react';

/** The photo on its way into a form, for which the form's Save waits. */
export interface Uploads {
  busy: boolean;
  /** `upload` gives whether the photo got into the form. */
  track: (upload: Promise<boolean>) => Promise<void>;
  /** Gives false if a photo was on its way and failed. */
  arrived: () => Promise<boolean>;
}

export function useUploads(): Uploads {
  const [busy, setBusy] = useState(false);
  const underWay = useRef<Promise<boolean>>(null);
  return {
    busy,
    async track(upload) {
      underWay.current = upload;
      setBusy(true);
      await upload;
      underWay.current = null;
      setBusy(false);
    },
    arrived: () => underWay.current ?? Promise.resolve(true),
  };
}
