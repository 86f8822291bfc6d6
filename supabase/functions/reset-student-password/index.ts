import {resetStudentPasswordRequest} from '@kelpling/rules';
import {newSecretClient} from '../_shared/client.ts';
import {resetStudentPassword} from '../_shared/resetStudentPassword.ts';
import {serveSignedIn} from '../_shared/serve.ts';

serveSignedIn(resetStudentPasswordRequest, call =>
  resetStudentPassword(call, newSecretClient(Deno.env)),
);
