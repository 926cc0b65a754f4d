import { serverConfigSchema, type ServerConfig } from '@baby-log/domain/wire';
import { queryOptions, useQuery, type UseQueryResult } from '@tanstack/react-query';
import { askPublic } from './checked.ts';

export const serverConfigQuery = queryOptions({
  queryKey: ['config'],
  queryFn: () => askPublic(serverConfigSchema, { url: '/config' }),
  staleTime: Infinity,
});

export function useServerConfig(): UseQueryResult<ServerConfig> {
  return useQuery(serverConfigQuery);
}
