export const PREVIEW_SIZE = { width: 1200, height: 630 };
export const STORY_SIZE = { width: 1080, height: 1920 };

/** The picture that a page's link unfolds into: `/livro/12` has `/previa/livro/12.jpg`. */
export const previewPath = (pagePath: string) => `/previa${pagePath}.jpg`;

export const atomPath = (userId: string) => `/perfil/${userId}/feed.atom`;
