/** Tesseract's models for each script, the more common scripts first. A script's first model stands for it in detection. */
export const MODELS_BY_SCRIPT = {
  Latin: ['eng'],
  Devanagari: ['hin', 'mar'],
  Bengali: ['ben', 'asm'],
  Tamil: ['tam'],
  Telugu: ['tel'],
  Kannada: ['kan'],
  Gujarati: ['guj'],
  Malayalam: ['mal'],
  Gurmukhi: ['pan'],
  Oriya: ['ori'],
  Arabic: ['urd'],
};

export type Script = keyof typeof MODELS_BY_SCRIPT;

/** Frequent words and suffixes of the languages that share a script. The `asm` model, which reads the sample, writes ৰ for র. */
export const LANGUAGE_MARKERS: Record<string, RegExp> = {
  hin: /(?<!\S)(?:के|की|का|को|में|से|है|हैं|और|एवं|तथा|पर|लिए)(?![\p{L}\p{M}])/gu,
  mar: /ळ|च्या|ण्या|ल्या|आहे|आणि|(?:तील|साठी|\p{M}च\p{M}|(?<!\S)व)(?![\p{L}\p{M}])/gu,
  ben: /এবং|থেকে|হই|হবে|জন্য|েছ|(?:েৰ|(?<!\S)ও)(?![\p{L}\p{M}])/gu,
  asm: /ৱ|আৰু|হৈ|লৈ|বাবে|খনৰ|(?:টো|বোৰ|(?<!\S)পৰা)(?![\p{L}\p{M}])/gu,
};

/** The build copies the models into this directory, beside the server's bundles. */
export const MODEL_DIRECTORY_NAME = 'ocr-models';
