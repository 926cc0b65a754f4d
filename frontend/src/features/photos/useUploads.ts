import { useEffect, useRef, useState } from 'react';

/** The photo on its way into a form, for which the form's Save waits. */
export interface Uploads {
  busy: boolean;
  /** `upload` gives whether the photo got into the form. */
  track: (upload: Promise<boolean>) => Promise<void>;
  /** Gives false if a photo was on its way and failed, or if the form was given up meanwhile. */
  arrived: () => Promise<boolean>;
}

export function useUploads(): Uploads {
  const [busy, setBusy] = useState(false);
  const underWay = useRef<Promise<boolean>>(null);
  const open = useRef(true);
  useEffect(() => {
    open.current = true;
    return () => void (open.current = false);
  }, []);
  return {
    busy,
    async track(upload) {
      underWay.current = upload;
      setBusy(true);
      await upload;
      underWay.current = null;
      setBusy(false);
    },
    arrived: async () => (await (underWay.current ?? true)) && open.current,
  };
}
