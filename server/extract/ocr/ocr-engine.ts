import { createWorker, OEM, PSM, type Line, type Word, type Worker } from 'tesseract.js';
import { encodePgm, type GreyImage } from './grey-image';

export const OCR_DPI = 200;

/** One Tesseract worker thread, started on first use. Calls must not overlap. */
export class OcrEngine {
  private worker?: Worker;
  private loadedModel?: string;

  constructor(private readonly modelDirectory: string) {}

  /** Only a `page` has its layout analysed. A `sample` of lines and a stack of `words` are one column. */
  async recognizeLines(image: GreyImage, model: string, layout: 'page' | 'sample' | 'words'): Promise<Line[]> {
    const worker = await this.loadModel(model);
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

  private async loadModel(model: string): Promise<Worker> {
    if (!this.worker) {
      this.worker = await createWorker(model, OEM.LSTM_ONLY, { langPath: this.modelDirectory, cacheMethod: 'none' });
    } else if (model !== this.loadedModel) await this.worker.reinitialize(model);
    this.loadedModel = model;
    return this.worker;
  }
}

/** The mean confidence of `words`, from 0 to 100, weighted by their width. */
export function getMeanConfidence(words: Word[]): number {
  const totalWidth = words.reduce((sum, { bbox }) => sum + bbox.x1 - bbox.x0, 0);
  return words.reduce((sum, { bbox, confidence }) => sum + confidence * (bbox.x1 - bbox.x0), 0) / (totalWidth || 1);
}
