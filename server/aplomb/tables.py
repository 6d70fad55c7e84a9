"""The metadata of every table. Importing a package's models registers its tables."""

from sqlmodel import SQLModel

import aplomb.accounts.models
import aplomb.contractors.models
import aplomb.defects.models
import aplomb.downloads.models
import aplomb.exports.models
import aplomb.files.models
import aplomb.notices.models
import aplomb.notifications.models
import aplomb.plans.models
import aplomb.projects.models
import aplomb.report_mails.models
import aplomb.reports.models
import aplomb.sync.models  # noqa: F401

metadata = SQLModel.metadata
