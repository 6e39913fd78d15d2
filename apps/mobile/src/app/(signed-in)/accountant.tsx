export { YearScreen as default } from '../../features/history/year/YearScreen';
