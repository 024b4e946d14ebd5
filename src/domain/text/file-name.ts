const MAX_STEM_LENGTH = 50;

/** Turns a user's text into a file name that cannot leave its directory or act as a URI. */
export function createFileName(title: string, extension: string): string {
  const safeTitle = title.replace(/[\u0000-\u001f/\\:*?"<>|#%.\s]+/g, ' ').trim();
  const stem = [...safeTitle].slice(0, MAX_STEM_LENGTH).join('').trim();
  return `${stem || 'Stompbook'}.${extension}`;
}
