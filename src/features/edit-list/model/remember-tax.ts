import { saveSettings } from '@/entities/settings'
import type { Step } from '@/shared/storage'

/** The next list offers the tax that a list was last changed to, by its sheet or by Undo. */
export async function rememberTax({ plan, before, after, isSaved }: Step): Promise<void> {
  const [was, tax] = [before, after].map((data) => data.lists.get(plan.ownerId ?? '')?.tax)
  if (tax !== was && (await isSaved)) await saveSettings({ lastTax: tax })
}
