export { ReviewBar } from './review-bar';
export { ReviewScreen } from './review-screen';
export { playFolder, startReview } from './review-state';
