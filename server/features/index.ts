import { answerRoutes } from './answers/routes';
import { bookJobs } from './books/jobs';
import { bookRoutes } from './books/routes';
import { classListRoutes } from './class-lists/routes';
import { deletionRequestRoutes } from './deletion-requests/routes';
import { fileJobs } from './files/jobs';
import { fileRoutes } from './files/routes';
import { groupRoutes } from './groups/routes';
import { installationRoutes } from './installation/routes';
import { interactiveBookRoutes } from './interactive-books/routes';
import { journalRoutes } from './journals/routes';
import { readingRoutes } from './reading/routes';
import { resourceRoutes } from './resources/routes';
import { resultRoutes } from './results/routes';
import { schoolRoutes } from './schools/routes';
import { sessionJobs } from './session/jobs';
import { sessionRoutes } from './session/routes';
import { statisticsRoutes } from './statistics/routes';
import { subjectRoutes } from './subjects/routes';
import { taskRoutes } from './tasks/routes';
import { userRoutes } from './users/routes';

export const routes = [
  answerRoutes,
  bookRoutes,
  classListRoutes,
  deletionRequestRoutes,
  fileRoutes,
  groupRoutes,
  installationRoutes,
  interactiveBookRoutes,
  journalRoutes,
  readingRoutes,
  resourceRoutes,
  resultRoutes,
  schoolRoutes,
  sessionRoutes,
  statisticsRoutes,
  subjectRoutes,
  taskRoutes,
  userRoutes,
].flat();

export const jobs = [bookJobs, fileJobs, sessionJobs].flat();
