/** Whether the system has promised not to clear the records by itself. A phone never does clear them. */
export async function isStoragePersistent(): Promise<boolean> {
  return true;
}
