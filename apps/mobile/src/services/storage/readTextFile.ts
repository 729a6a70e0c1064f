import type { PickedFile } from '../../types/storage';

export type FileProblem = 'tooLarge' | 'unreadable' | 'notUtf8';

/** A file's text, without a byte order mark. Another encoding is refused, as it would garble names. */
export async function readTextFile(
  file: PickedFile,
  maxBytes: number,
): Promise<{ text: string } | { problem: FileProblem }> {
  if (file.size > maxBytes) return { problem: 'tooLarge' };
  const bytes = await file.arrayBuffer().catch(() => undefined);
  if (!bytes) return { problem: 'unreadable' };
  try {
    return { text: new TextDecoder('utf-8', { fatal: true }).decode(bytes) };
  } catch {
    return { problem: 'notUtf8' };
  }
}
