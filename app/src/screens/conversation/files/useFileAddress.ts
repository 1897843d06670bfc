/** Where a file can be read now: a kept one on this device, a stored one on the server. */
import { linkExpiresAt, type Media } from '@staff-console/protocol';
import type { ImageSource } from 'expo-image';
import { useEffect, useMemo, useState } from 'react';
import { fetchFreshLink } from '@/api/media';
import { engine } from '@/device/engine';
import { useApi } from '@/hooks/useWorkspace';
import { locate } from '@/services/files/keeper';
import type { RemoteFile } from '@/services/files/types';

/** A player asks for more of a file as it goes, so its link has to outlast it. */
const LEAST_LIFE_MS = 20 * 60_000;

export function useLocalAddress(uri: string | undefined): string | null {
  const [found, setFound] = useState<{ uri: string; address: string | null }>();
  useEffect(() => {
    if (!uri) return;
    let wanted = true;
    void locate(uri)
      .catch(() => null)
      .then((address) => wanted && setFound({ uri, address }));
    return () => void (wanted = false);
  }, [uri]);
  return found && found.uri === uri ? found.address : null;
}

export function useRemoteFile(media: Media | null): RemoteFile | null {
  const api = useApi();
  return useMemo(() => {
    if (!media) return null;
    const isFresh = (): boolean => linkExpiresAt(media.url) - engine.serverNow() > LEAST_LIFE_MS;
    const freshUrl = async (): Promise<string> =>
      api.url((isFresh() ? media : await fetchFreshLink(api, media.id)).url);
    return { ...media, url: api.url(media.url), freshUrl };
  }, [api, media]);
}

interface PhotoSource {
  source: ImageSource | null;
  /** For when the picture does not load. False when there is no better link to try. */
  renew(): Promise<boolean>;
}

/** A link is tried even when it has expired, because a phone's cache goes by the file's id. */
export function usePhotoSource(remote: RemoteFile | null, localUri: string | undefined): PhotoSource {
  const localAddress = useLocalAddress(localUri);
  const [renewedUrl, setRenewedUrl] = useState<string>();
  const uri = renewedUrl ?? remote?.url ?? localAddress;
  const cacheKey = remote?.id;
  return {
    source: useMemo(() => (uri ? { uri, cacheKey } : null), [uri, cacheKey]),
    async renew() {
      const url = await remote?.freshUrl().catch(() => undefined);
      if (url) setRenewedUrl(url);
      return url !== undefined && url !== uri;
    },
  };
}
