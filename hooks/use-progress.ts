export { useLongWork as useWithProgress } from './use-long-work';
