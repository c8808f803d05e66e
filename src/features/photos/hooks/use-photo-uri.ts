import { useEffect, useState } from 'react';

import { photoFiles } from '@/device/photos/photo-files';
import { reportAs } from '@/device/system/report-error';

/** Undefined while it is being looked up, and null when the file is missing. */
export function usePhotoUri(path: string | null | undefined): string | null | undefined {
  const [found, setFound] = useState<{ path: string; uri: string | null }>();
  useEffect(() => {
    if (!path) return;
    void photoFiles
      .uriOf(path)
      .catch(reportAs('open a photo', null))
      .then((uri) => setFound({ path, uri }));
  }, [path]);
  return found?.path === path ? found?.uri : undefined;
}
