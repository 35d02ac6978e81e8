import { useEffect, useState } from 'react';

import bundled from '../../assets/pictures/index.js';
import { useActions } from '../../state/hooks.js';

/** A bundled or stored picture's `source`, which is null while it is looked up or if it `isMissing`. */
export function usePictureSource(name) {
  const { locatePicture } = useActions();
  const isBundled = Object.keys(bundled).includes(name);
  const [found, setFound] = useState(null);

  useEffect(() => {
    if (isBundled) return undefined;
    const locating = locatePicture(name);
    locating.then((address) => setFound({ name, uri: address?.uri }));
    return () => void locating.then((address) => address?.release?.());
  }, [name, isBundled, locatePicture]);

  if (isBundled) return { source: bundled[name], isMissing: false };
  if (found?.name !== name) return { source: null, isMissing: false };
  return { source: found.uri ? { uri: found.uri } : null, isMissing: !found.uri };
}
