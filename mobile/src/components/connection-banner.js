export { TopBanner as ConnectionBanner } from './top-banner';
