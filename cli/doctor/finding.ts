/** What one of doctor's checks saw. Only a fault makes the command fail. */
export type Finding = {
  check: string;
  status: 'ok' | 'warning' | 'fault';
  finding: string;
  /** What to do, a step or a statement to a line. */
  mend: string[];
};

type Report = (finding: string, ...mend: string[]) => Finding;

export function findingsOf(check: string): Record<Finding['status'], Report> {
  const report =
    (status: Finding['status']): Report =>
    (finding, ...mend) => ({ check, status, finding, mend });
  return { ok: report('ok'), warning: report('warning'), fault: report('fault') };
}
