import ExportScreen from './ExportScreen';
import ReportsScreen from './ReportsScreen';
import ReportTableScreen from './ReportTableScreen';

export default { Export: ExportScreen, Reports: ReportsScreen, ReportTable: ReportTableScreen };
