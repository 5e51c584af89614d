// All that needs Reanimated, which a browser fetches only when it is first wanted. Fetched as two
// parts, what they share would be moved into start-up.
export { dismissToast, presentToast, ToastLayer } from './feedback/toast-layer';
export { SlidingPanel } from './pickers/sliding-panel';
