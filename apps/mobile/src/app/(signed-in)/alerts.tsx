export { AlertsScreen as default } from '../../features/notifications/alerts/AlertsScreen';
