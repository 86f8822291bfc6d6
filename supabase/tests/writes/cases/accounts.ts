import {makeAccount, rpc, sql} from '../../support';
import type {WriteCases} from '../types';

const NEW_PROFILE = {display_name: 'Tide Pool', birth_year_month: '2009-11', language: 'en'};

export default {
  repeated: [
    {
      name: 'accept_rules',
      async arrange() {
        const account = await makeAccount();
        return {
          send: () => rpc(account, 'accept_rules'),
          readState: () => sql`select * from public.rule_acceptances where user_id = ${account.id}`,
        };
      },
    },
    {
      name: 'create_profile',
      async arrange() {
        const account = await makeAccount();
        return {
          send: () => rpc(account, 'create_profile', NEW_PROFILE),
          readState: () => sql`select * from public.users where id = ${account.id}`,
        };
      },
    },
  ],
} satisfies WriteCases;
