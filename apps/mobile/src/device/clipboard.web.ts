/** Rejects where the browser keeps the clipboard from the page. */
export async function copyText(text: string): Promise<void> {
  await navigator.clipboard.writeText(text);
}
