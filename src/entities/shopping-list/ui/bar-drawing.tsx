export { SkiaBar as BarDrawing } from './skia-bar'

/** A phone has Skia built in. */
export async function prepareBar(): Promise<void> {}
