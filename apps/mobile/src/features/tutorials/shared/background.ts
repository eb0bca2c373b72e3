import { useEffect } from 'react';
import { useResource } from '@/data/resource';
import { matchDownloadsTo } from './downloads';
import { tutorialsResource } from './tutorials';

export function useTutorialsBackground(): void {
  const { data } = useResource(tutorialsResource);
  useEffect(() => {
    if (data) void matchDownloadsTo(data);
  }, [data]);
}
