/** The most that one page record holds. An import refuses more, and extraction stops there. */
export const RECORD_LIMITS = {
  /** Characters of main text. */
  text: 1_000_000,
  /** Characters of any other text: a title, a description, a caption. */
  label: 5_000,
  images: 1_000,
  videos: 200,
  links: 10_000,
  otherNames: 200,
  pageOffsets: 100_000,
};
