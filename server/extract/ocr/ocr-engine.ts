import { createWorker, OEM, PSM, type Line, type Worker } from 'tesseract.js';
import { encodePgm, type GreyImage } from './grey-image';

export const OCR_DPI = 200;

/** One Tesseract worker thread, started on first use. Calls must not overlap. */
export class OcrEngine {
  private worker?: Worker;
  private loadedModels?: string;

  constructor(private readonly modelDirectory: string) {}

  /** With `layout: 'block'` the image is read as one column, which saves the analysis of its layout. */
  async recognizeLines(image: GreyImage, models: string[], layout: 'page' | 'block'): Promise<Line[]> {
    const worker = await this.loadModels(models.join('+'));
    await worker.setParameters({
      tessedit_pageseg_mode: layout === 'page' ? PSM.AUTO : PSM.SINGLE_BLOCK,
      user_defined_dpi: String(OCR_DPI),
      // By default each doubtful line is read a second time as white on black, which doubles the cost of a wrong model.
      tessedit_do_invert: '0',
    });
    const { data } = await worker.recognize(encodePgm(image), {}, { text: false, blocks: true });
    return (data.blocks ?? []).flatMap(({ paragraphs }) => paragraphs).flatMap(({ lines }) => lines);
  }

  async close(): Promise<void> {
    await this.worker?.terminate();
  }

  private async loadModels(models: string): Promise<Worker> {
    if (!this.worker) {
      this.worker = await createWorker(models, OEM.LSTM_ONLY, { langPath: this.modelDirectory, cacheMethod: 'none' });
    } else if (models !== this.loadedModels) await this.worker.reinitialize(models);
    this.loadedModels = models;
    return this.worker;
  }
}

/** The mean confidence of the words in `lines`, from 0 to 100, weighted by their width. */
export function getMeanConfidence(lines: Line[]): number {
  const words = lines.flatMap((line) => line.words);
  const totalWidth = words.reduce((sum, { bbox }) => sum + bbox.x1 - bbox.x0, 0);
  return words.reduce((sum, { bbox, confidence }) => sum + confidence * (bbox.x1 - bbox.x0), 0) / (totalWidth || 1);
}
