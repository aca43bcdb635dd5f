export async function shareText(text: string): Promise<boolean> {
  try {
    await navigator.share({ text });
    return true;
  } catch (error) {
    // An AbortError means that the member closed the share sheet, so no fallback is needed.
    return (error as Error).name === 'AbortError';
  }
}
