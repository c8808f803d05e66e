export { DetectionBanner } from './components/detection-banner';
export { DetectionSettings } from './components/detection-settings';
export { NotHereSheet } from './components/not-here-sheet';
export { mentionDetectionOnce } from './lib/mention-detection';
