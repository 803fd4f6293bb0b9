import { create } from "zustand";
import type { PdfJob } from "./remoteReader";

interface HostedJob {
  id: number;
  job: PdfJob;
}

/** The files being read on a phone. `PdfHost` keeps one web view for each. */
export const useHostedJobs = create<HostedJob[]>(() => []);

let lastId = 0;

/** Gives the function that takes the job's web view away again. */
export function hostJob(job: PdfJob): () => void {
  const id = ++lastId;
  useHostedJobs.setState((jobs) => [...jobs, { id, job }], true);
  return () => useHostedJobs.setState((jobs) => jobs.filter((each) => each.id !== id), true);
}
