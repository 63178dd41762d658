import { useEffect } from 'react';

import { keepAppOffline } from '@/lib/device/host';
import { keepInSync } from '@/lib/live/keep-in-sync';
import { openSocket } from '@/lib/live/socket';
import { openTask } from '@/lib/navigation';
import { followNotifications } from '@/lib/notifications/follow';
import { useSession } from '@/lib/session/store';

/** Everything that runs for as long as somebody is signed in, whatever the screen. */
export function useLiveSession(): void {
  const serverUrl = useSession((session) => session.serverUrl);
  const token = useSession((session) => session.token);

  useEffect(keepAppOffline, []);

  useEffect(() => {
    if (!serverUrl || !token) return;
    const socket = openSocket(serverUrl, token);
    const stops = [keepInSync(socket), followNotifications(socket, openTask)];
    return () => stops.forEach((stop) => stop());
  }, [serverUrl, token]);
}
