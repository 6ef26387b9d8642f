export { HEATED_LANDMARKS, HEATMAP_LENGTH } from './domain/heatmap/heatmap';
export { JOINTS, NOSE, OTHER_SIDE, POINT_COUNT, TWIN } from './domain/landmarks';
export type { PoseFrame, PoseListener, PosePoint, PoseSource, Side } from './domain/pose.types';
export { LANDMARKS_SIDE_PX } from './domain/tracker/readLandmarks';
export { MODEL_NAMES } from './domain/tracker/tracker.types';
export type { ModelName, Picture, Tracker } from './domain/tracker/tracker.types';
export { createTracker, firstStep, nextStep } from './domain/tracker/trackerSteps';
export { WARP_CAPACITY_PX } from './domain/warp/packPixels';
export { loadLiteRtModels, MAX_THREADS, trackPicture, type RunModel } from './services/liteRtHost';
