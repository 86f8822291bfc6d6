import {actionCatalogueReply, questionBankReply} from '@kelpling/rules';
import {callDatabase} from './calls';
import type {Client} from './clients';

export const fetchActionCatalogue = (client: Client, knownVersion: string | undefined) =>
  callDatabase(client, 'action_catalogue', {known_version: knownVersion}, actionCatalogueReply);

export const fetchQuestionBank = (client: Client, knownVersion: string | undefined) =>
  callDatabase(client, 'question_bank', {known_version: knownVersion}, questionBankReply);
