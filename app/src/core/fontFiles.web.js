import icons from '#app/generated/MaterialDesignIcons.ttf';
import { fonts } from './theme.js';

// Trimmed copies, made by scripts/assets/webApp.js and scripts/lib/webIcons.js.
export const fontFiles = {
  [fonts.regular]: '/generated/roboto-regular.woff2',
  [fonts.medium]: '/generated/roboto-medium.woff2',
  [fonts.bold]: '/generated/roboto-bold.woff2',
  MaterialDesignIcons: icons,
};
