// The index stores positions in CATEGORIES and PAGE_KINDS: add to their ends only.
export const CATEGORIES = [
  'technology',
  'business',
  'science',
  'health',
  'education',
  'entertainment',
  'sports',
  'travel',
] as const;
export const PAGE_KINDS = ['text', 'news', 'document'] as const;
export const SORT_ORDERS = ['relevance', 'date', 'popularity', 'alphabetical'] as const;
export const CONTENT_TYPES = ['all', 'text', 'images', 'videos', 'news', 'documents'] as const;
export const COUNTRIES = ['US', 'UK', 'CA', 'AU', 'DE', 'FR', 'ES', 'IT', 'JP', 'IN'] as const;
export const IMAGE_SIZES = ['small', 'medium', 'large'] as const;
export const IMAGE_ORIENTATIONS = ['tall', 'wide', 'square'] as const;
export const IMAGE_FILE_TYPES = ['jpg', 'png', 'gif', 'webp', 'avif', 'svg'] as const;
/** India's national numbers: Tele-MANAS, emergencies, women, children and cyber fraud. */
export const HELPLINES = ['14416', '112', '181', '1098', '1930'] as const;

export const LANGUAGES = [
  { code: 'hi', name: 'Hindi', native: 'हिन्दी' },
  { code: 'bn', name: 'Bengali', native: 'বাংলা' },
  { code: 'te', name: 'Telugu', native: 'తెలుగు' },
  { code: 'mr', name: 'Marathi', native: 'मराठी' },
  { code: 'ta', name: 'Tamil', native: 'தமிழ்' },
  { code: 'ur', name: 'Urdu', native: 'اردو' },
  { code: 'gu', name: 'Gujarati', native: 'ગુજરાતી' },
  { code: 'kn', name: 'Kannada', native: 'ಕನ್ನಡ' },
  { code: 'ml', name: 'Malayalam', native: 'മലയാളം' },
  { code: 'or', name: 'Odia', native: 'ଓଡ଼ିଆ' },
  { code: 'pa', name: 'Punjabi', native: 'ਪੰਜਾਬੀ' },
  { code: 'as', name: 'Assamese', native: 'অসমীয়া' },
  { code: 'en', name: 'English', native: 'English' },
  { code: 'es', name: 'Spanish', native: 'Español' },
  { code: 'fr', name: 'French', native: 'Français' },
  { code: 'de', name: 'German', native: 'Deutsch' },
  { code: 'it', name: 'Italian', native: 'Italiano' },
  { code: 'pt', name: 'Portuguese', native: 'Português' },
  { code: 'ru', name: 'Russian', native: 'Русский' },
  { code: 'ja', name: 'Japanese', native: '日本語' },
  { code: 'ko', name: 'Korean', native: '한국어' },
  { code: 'zh', name: 'Chinese', native: '中文' },
] as const;

export type Category = (typeof CATEGORIES)[number];
export type PageKind = (typeof PAGE_KINDS)[number];
export type SortOrder = (typeof SORT_ORDERS)[number];
export type ContentType = (typeof CONTENT_TYPES)[number];
export type Country = (typeof COUNTRIES)[number];
export type ImageSize = (typeof IMAGE_SIZES)[number];
export type ImageOrientation = (typeof IMAGE_ORIENTATIONS)[number];
export type ImageFileType = (typeof IMAGE_FILE_TYPES)[number];
export type Helpline = (typeof HELPLINES)[number];
export type LanguageCode = (typeof LANGUAGES)[number]['code'];

/** The four kinds of result. */
export type Tab = 'web' | 'images' | 'videos' | 'news';
export const TAB_ENDPOINTS: Record<Tab, string> = {
  web: '/api/search',
  images: '/api/images',
  videos: '/api/videos',
  news: '/api/news',
};
