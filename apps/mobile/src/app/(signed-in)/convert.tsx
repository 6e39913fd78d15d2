export { ConvertScreen as default } from '../../features/exchange/conversions/ConvertScreen';
