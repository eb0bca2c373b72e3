import { photonQuery, photonSearchUrl, readPhotonReply } from '@cpr/core/places/photon';
import { MINUTE, SECOND } from '@cpr/core/time';
import { skipToken, useQuery } from '@tanstack/react-query';
import { useEffect, useState } from 'react';
import { useConfig } from '@/data/config';
import { queryClient } from '@/data/query-client';
import { userAgentHeader } from '@/device/network/user-agent';
import type { Findings } from './use-own-places';

const DEBOUNCE_MS = 300;
const TIMEOUT_MS = 4 * SECOND;
/** The public server is for fair use, so the same words are not asked twice in a row. */
const KEPT_MS = 10 * MINUTE;

async function askPhoton(baseUrl: string, query: string) {
  const response = await fetch(photonSearchUrl(baseUrl, query), {
    signal: AbortSignal.timeout(TIMEOUT_MS),
    credentials: 'omit',
    headers: userAgentHeader,
  });
  if (response.status !== 200) throw new Error(`Photon answered ${response.status}`);
  return readPhotonReply(await response.json(), query);
}

/** Photon's matches, asked for once typing pauses. Undefined while there is too little to ask. */
export function useOnlinePlaces(text: string): Findings | undefined {
  const { photonUrl } = useConfig();
  const query = photonQuery(text);
  const [settled, setSettled] = useState<string>();

  useEffect(() => {
    const timer = setTimeout(() => setSettled(query), DEBOUNCE_MS);
    return () => clearTimeout(timer);
  }, [query]);

  const { data, isError } = useQuery(
    {
      queryKey: ['photon', photonUrl, settled],
      queryFn: settled ? () => askPhoton(photonUrl, settled) : skipToken,
      staleTime: KEPT_MS,
      gcTime: KEPT_MS,
    },
    queryClient,
  );
  if (!query) return undefined;
  if (query === settled && data) return { status: 'done', places: data };
  return { status: query === settled && isError ? 'unavailable' : 'searching', places: [] };
}
