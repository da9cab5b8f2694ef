/** Documents whose text is extracted. */
export const READABLE_FILE_TYPES = ['pdf', 'docx', 'doc', 'xlsx', 'pptx', 'odt', 'ods', 'odp'] as const;
/** Documents that are found only by the text of the links to them. */
const LINK_ONLY_FILE_TYPES = ['xls', 'ppt', 'rtf', 'epub', 'csv'] as const;
const FILE_TYPES = [...READABLE_FILE_TYPES, ...LINK_ONLY_FILE_TYPES];

export type ReadableFileType = (typeof READABLE_FILE_TYPES)[number];
export type FileType = (typeof FILE_TYPES)[number];

export const isReadableFileType = (fileType: string | undefined): fileType is ReadableFileType =>
  READABLE_FILE_TYPES.some((readable) => readable === fileType);

/** The document type that the extension in a URL's path stands for. */
export function getFileTypeOfUrl(url: string): FileType | undefined {
  const extension = /^\w+:\/\/[^/]+\/[^?]*\.(\w{3,4})(?:\?|$)/.exec(url)?.[1].toLowerCase();
  return FILE_TYPES.find((fileType) => fileType === extension);
}
