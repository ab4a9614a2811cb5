/** The draft that holds a list's Bulk add text. Quick add writes to it too. */
export function pasteDraftKey(listId: string): string {
  return `bulk-add ${listId}`
}
