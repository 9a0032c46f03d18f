/** Starts and ends the sandbox's sample promotions. */
import { useMutation } from '@tanstack/react-query';
import type { ReactNode } from 'react';
import { callSandbox, useSandboxApi } from './sandbox-api.ts';

const PROMOTIONS_EVERY_MS = 5_000;
const LABELS: Record<string, string> = { 'double-points': 'Double points', 'top-up-bonus': '€5 extra on €50' };

interface Sample {
  name: string;
  isRunning: boolean;
}

export function Promotions(): ReactNode {
  const { data: samples, refetch } = useSandboxApi<Sample[]>('promotions', PROMOTIONS_EVERY_MS);
  const { mutate, isPending, isError } = useMutation({
    mutationFn: ({ name, isRunning }: Sample) => callSandbox(isRunning ? 'PUT' : 'DELETE', `promotions/${name}`),
    onSettled: () => refetch(),
  });
  return (
    <section className="promotions panel" aria-labelledby="promotions-title">
      <h2 id="promotions-title">Promotions</h2>
      {samples?.map(({ name, isRunning }) => (
        <label key={name} className="switch">
          <input
            type="checkbox"
            checked={isRunning}
            onChange={() => isPending || mutate({ name, isRunning: !isRunning })}
          />
          {LABELS[name]}
        </label>
      ))}
      {isError && (
        <p className="problem" role="alert">
          That did not work. Try again.
        </p>
      )}
    </section>
  );
}
