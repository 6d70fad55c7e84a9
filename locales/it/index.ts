import account from './account.json';
import common from './common.json';
import contractors from './contractors.json';
import defects from './defects.json';
import members from './members.json';
import photos from './photos.json';
import plans from './plans.json';
import projects from './projects.json';
import reinspection from './reinspection.json';
import reportPdf from './reportPdf.json';
import reports from './reports.json';
import sync from './sync.json';
import units from './units.json';

export const it = {
  account,
  common,
  contractors,
  defects,
  members,
  photos,
  plans,
  projects,
  reinspection,
  reportPdf,
  reports,
  sync,
  units,
};
