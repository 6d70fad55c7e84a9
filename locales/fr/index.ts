import account from './account.json';
import buildingEditor from './buildingEditor.json';
import clearancePdf from './clearancePdf.json';
import common from './common.json';
import contractorImport from './contractorImport.json';
import contractorLinks from './contractorLinks.json';
import contractors from './contractors.json';
import defectForm from './defectForm.json';
import defectList from './defectList.json';
import defects from './defects.json';
import defectScreen from './defectScreen.json';
import disputes from './disputes.json';
import finalFile from './finalFile.json';
import members from './members.json';
import notifications from './notifications.json';
import photos from './photos.json';
import planCanvas from './planCanvas.json';
import planHistory from './planHistory.json';
import planPosition from './planPosition.json';
import planRevisions from './planRevisions.json';
import plans from './plans.json';
import planTools from './planTools.json';
import planViewer from './planViewer.json';
import projects from './projects.json';
import reinspection from './reinspection.json';
import reportPdf from './reportPdf.json';
import reportPlans from './reportPlans.json';
import reports from './reports.json';
import signedPdf from './signedPdf.json';
import signedReport from './signedReport.json';
import signing from './signing.json';
import sync from './sync.json';
import units from './units.json';

export const fr = {
  account,
  buildingEditor,
  clearancePdf,
  common,
  contractorImport,
  contractorLinks,
  contractors,
  defectForm,
  defectList,
  defects,
  defectScreen,
  disputes,
  finalFile,
  members,
  notifications,
  photos,
  planCanvas,
  planHistory,
  planPosition,
  planRevisions,
  plans,
  planTools,
  planViewer,
  projects,
  reinspection,
  reportPdf,
  reportPlans,
  reports,
  signedPdf,
  signedReport,
  signing,
  sync,
  units,
};
