export const POSTER_WIDTH_PX = 1080;
export const POSTER_HEIGHT_PX = 1350;
