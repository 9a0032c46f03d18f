import { type UseQueryResult, useQuery } from '@tanstack/react-query';

const DEADLINE_MS = 10_000;

export async function callSandbox(method: 'GET' | 'PUT' | 'DELETE', path: string): Promise<Response> {
  const response = await fetch(`/sandbox/api/${path}`, { method, signal: AbortSignal.timeout(DEADLINE_MS) });
  if (!response.ok) throw new Error(`The sandbox answered ${response.status}.`);
  return response;
}

/** Keeps asking `/sandbox/api`, so that the page follows a sandbox that is stopped and started again. */
export function useSandboxApi<Answer>(path: string, everyMs: number): UseQueryResult<Answer> {
  return useQuery({
    queryKey: [path],
    refetchInterval: everyMs,
    queryFn: async () => (await callSandbox('GET', path)).json(),
  });
}
