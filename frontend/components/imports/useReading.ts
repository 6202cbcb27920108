import { useRef, useState } from 'react';

/** A preview, with exactly what was sent to get it. */
interface Reading<Upload, Preview> {
  upload: Upload;
  preview: Preview;
  /** Left out for pasted text. */
  fileName?: string;
}

/** How the server has read a list. An answer that a later request has overtaken is dropped. */
export function useReading<Upload, Preview>(fetchPreview: (upload: Upload) => Promise<Preview>) {
  const [reading, setReading] = useState<Reading<Upload, Preview>>();
  const latest = useRef(0);

  /** Resolves to false if it was overtaken. */
  async function read(upload: Upload, fileName?: string) {
    const turn = ++latest.current;
    const preview = await fetchPreview(upload);
    if (turn !== latest.current) return false;
    setReading({ upload, preview, fileName });
    return true;
  }

  function forget() {
    latest.current++;
    setReading(undefined);
  }
  return { reading, setReading, read, forget };
}
