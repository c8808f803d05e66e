export { DetectionBanner } from './components/detection-banner';
export { DetectionSettings } from './components/detection-settings';
