import {exportDataRequest} from '@kelpling/rules';
import {serveSignedIn} from '../_shared/serve.ts';
import {exportData} from './exportData.ts';

serveSignedIn(exportDataRequest, exportData);
