/** ntfy's "publish as JSON" body. Users' words travel in it, and never in a header. */
export interface NtfyMessage {
  topic: string;
  message: string;
  click: string;
  /** 2 arrives without a sound. */
  priority?: 2;
  /** A message with the id of an earlier one replaces it on the phone. */
  sequence_id?: string;
}

export class NtfyRefusal extends Error {
  constructor(readonly status: number) {
    super(`ntfy answered ${status}.`);
  }
}

const TIMEOUT_MS = 5000;

export async function publishToNtfy(
  ntfyUrl: string,
  message: NtfyMessage,
  cancel?: AbortSignal,
): Promise<void> {
  const response = await fetch(`${ntfyUrl}/`, {
    method: 'POST',
    headers: { 'content-type': 'application/json' },
    body: JSON.stringify({ title: 'Errand', ...message }),
    redirect: 'manual',
    signal: AbortSignal.any([AbortSignal.timeout(TIMEOUT_MS), ...(cancel ? [cancel] : [])]),
  });
  await response.body?.cancel();
  if (!response.ok) throw new NtfyRefusal(response.status);
}

export function mayWorkLater(error: unknown): boolean {
  return !(error instanceof NtfyRefusal) || error.status === 429 || error.status >= 500;
}
