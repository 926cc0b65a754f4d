import { serverConfigSchema, type ServerConfig } from '@baby-log/domain/wire';
import { useQuery, type UseQueryResult } from '@tanstack/react-query';
import { askPublic } from './checked.ts';

export function useServerConfig(): UseQueryResult<ServerConfig> {
  return useQuery({
    queryKey: ['config'],
    queryFn: () => askPublic(serverConfigSchema, { url: '/config' }),
    staleTime: Infinity,
  });
}
