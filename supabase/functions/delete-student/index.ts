import {deleteStudentRequest} from '@kelpling/rules';
import {serveSignedIn} from '../_shared/serve.ts';
import {deleteStudent} from './deleteStudent.ts';

serveSignedIn(deleteStudentRequest, deleteStudent);
