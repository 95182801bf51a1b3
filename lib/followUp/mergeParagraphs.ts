import { difference } from 'es-toolkit/array/difference';
import { isSubset } from 'es-toolkit/array/isSubset';

export const PARAGRAPH_SEPARATOR = '\n\n';

interface TextVersions {
  /** The generated text that the user edited. */
  baseText: string;
  editedText: string;
  /** The text as it would be generated now. */
  updatedText: string;
}

/**
 * A three-way merge by paragraph, which only removes paragraphs that the user left untouched.
 * Returns null for a conflict: the update removes an edited paragraph, or inserts between two.
 */
export function mergeParagraphs({
  baseText,
  editedText,
  updatedText,
}: TextVersions): string | null {
  const base = baseText.split(PARAGRAPH_SEPARATOR);
  const updated = updatedText.split(PARAGRAPH_SEPARATOR);
  const merged = editedText.split(PARAGRAPH_SEPARATOR);
  const removed = difference(base, updated);
  if (!isSubset(merged, removed)) return null;

  const findMergedIndex = (paragraph: string | undefined): number =>
    paragraph === undefined ? -1 : merged.indexOf(paragraph);

  let nextBaseIndex = 0;
  for (const [index, paragraph] of updated.entries()) {
    if (base.includes(paragraph)) {
      nextBaseIndex = base.indexOf(paragraph) + 1;
      continue;
    }
    const successorIndex = findMergedIndex(base[nextBaseIndex]);
    const predecessorIndex = findMergedIndex(updated[index - 1]);
    if (successorIndex === -1 && predecessorIndex === -1) return null;
    merged.splice(successorIndex === -1 ? predecessorIndex + 1 : successorIndex, 0, paragraph);
  }
  return difference(merged, removed).join(PARAGRAPH_SEPARATOR);
}
