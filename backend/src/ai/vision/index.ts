export { closeMatchers, startMatchers, type Matcher, type Matchers } from './matcher.ts';
export { PATCHES_PER_SIDE, PICTURE_SIDE, VISION_MODEL, WIDTH } from './model.ts';
export type { Care } from './picture-tower.ts';
