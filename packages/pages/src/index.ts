export { CARD_FILE, findMovedPage } from './card';
export { appPageTags } from './crawlers';
export { ASSETS_FOLDER } from './document';
export { notFoundPage } from './notFoundPage';
export { SitePages } from './SitePages';
export { todayBlock } from './today';
export { CARD_WORDS } from './words';
