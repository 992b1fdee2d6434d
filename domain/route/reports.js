/** The unresolved report that made the stop an `exception`, if it is one. */
export function haltingReport({ status, doneAt, problems }) {
  if (status !== 'exception') return undefined;
  const open = problems.filter((report) => report.status === 'open' && report.type !== 'traffic');
  return open.find(({ reportedAt }) => reportedAt === doneAt) ?? open[0];
}

/** Whether resolving this exception must say what becomes of its stop. */
export const decidesStop = (exceptionId, stop) =>
  stop.status === 'exception' && (haltingReport(stop)?.id ?? exceptionId) === exceptionId;
