/** Rejects where the browser refuses, as it does on plain HTTP away from localhost. */
export async function copyText(text: string): Promise<void> {
  await navigator.clipboard.writeText(text);
}
