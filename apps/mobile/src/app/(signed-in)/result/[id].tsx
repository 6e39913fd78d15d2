export { ResultScreen as default } from '../../../features/history/detail/ResultScreen';
