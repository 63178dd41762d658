import { activateKeepAwakeAsync, deactivateKeepAwake } from 'expo-keep-awake';
import { useEffect } from 'react';

export function useKeepAwake(tag: string, wanted: boolean): void {
  useEffect(() => {
    if (!wanted) return;
    // Browsers refuse on plain HTTP and on a low battery, and the screen then dims as usual.
    const granted = activateKeepAwakeAsync(tag).then(
      () => true,
      () => false,
    );
    return () => void granted.then((isAwake) => (isAwake ? deactivateKeepAwake(tag) : undefined));
  }, [tag, wanted]);
}
