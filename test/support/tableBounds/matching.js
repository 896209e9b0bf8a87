export const swept = ['open_jobs', 'job_cards', 'dismissals', 'alert_targets'];

export async function fill(world, { worker }) {
  await worker.put(`/jobs/${(await world.job()).id}/dismissal`);
}
