export { reportCrash, useErrorReports } from './error-reports';
