/** The screen that the pictures are taken on. The guide's own screen gives them the same shape. */
export const PICTURE = { width: 360, height: 600 };

export const pictureOf = (topic: string, language: string) =>
  `apps/mobile/assets/guide/${topic}-${language}.webp`;
