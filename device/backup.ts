/** Android's backup is off in the manifest, and a browser makes none. */
export async function excludeBooksFromBackup(): Promise<void> {}
