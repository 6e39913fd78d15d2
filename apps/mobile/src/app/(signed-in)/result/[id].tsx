export { ResultScreen as default } from '../../../features/shell/result/ResultScreen';
