import {createStudentsRequest} from '@kelpling/rules';
import {newSecretClient} from '../_shared/client.ts';
import {serveSignedIn} from '../_shared/serve.ts';
import {createStudents} from './createStudents.ts';

serveSignedIn(createStudentsRequest, call => createStudents(call, () => newSecretClient(Deno.env)));
