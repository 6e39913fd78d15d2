import { later } from '../../../features/shell/screens';

export default later('PayeesScreen');
