import type { LabSlug } from '@/constants/labs';
import { apiClient } from '@/lib/client/api-client';
import { downloadFile } from '@/lib/client/file-transfer';
import { getAllPages, getJson, postJson } from '@/lib/client/requests';
import type { LabResult } from '@/types/lab-results';
import type { LabInstance, LatestLabInstance } from '@/types/labs';

const LABS_URL = '/core/cyber-range-lab';

function getInstanceUrl(instanceId: number): string {
  return `${LABS_URL}/instances/${instanceId}`;
}

export function fetchLabResults(): Promise<LabResult[]> {
  return getAllPages(`${LABS_URL}/results`);
}

export function fetchLatestLabInstance(lab: LabSlug): Promise<LatestLabInstance> {
  return getJson(`${LABS_URL}/latest-instance`, { lab });
}

export function claimLab(lab: LabSlug): Promise<LabInstance> {
  return getJson(`${LABS_URL}/claim`, { lab });
}

export function submitGuess(
  instanceId: number,
  taskNumber: number,
  answer: string
): Promise<LabInstance> {
  return postJson(`${getInstanceUrl(instanceId)}/tasks/${taskNumber}/guesses`, { answer });
}

export function revealHint(instanceId: number, taskNumber: number): Promise<LabInstance> {
  return postJson(`${getInstanceUrl(instanceId)}/tasks/${taskNumber}/hint`);
}

export async function fetchEvidenceText(instanceId: number, fileName: string): Promise<string> {
  const url = `${getInstanceUrl(instanceId)}/files/${fileName}`;
  // With `responseType: 'text'`, the error handler could not read an error's code and message.
  return (await apiClient.get<Blob>(url, { responseType: 'blob' })).data.text();
}

/** Without `fileName`, downloads every file as one zip. */
export function downloadEvidence(instanceId: number, fileName?: string): Promise<void> {
  return downloadFile(
    `${getInstanceUrl(instanceId)}/${fileName ? `files/${fileName}` : 'archive'}`
  );
}
