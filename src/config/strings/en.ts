import * as check from './en/check';
import * as claim from './en/claim';
import * as common from './en/common';
import * as document from './en/document';
import * as estimate from './en/estimate';
import * as files from './en/files';
import * as info from './en/info';
import * as job from './en/job';
import * as lines from './en/lines';
import * as meanings from './en/meanings';
import * as overtime from './en/overtime';
import * as pay from './en/pay';
import * as privacy from './en/privacy';
import { dataProblems } from './en/problems/data';
import { fileProblems } from './en/problems/files';
import { networkProblems } from './en/problems/network';
import * as questions from './en/questions';
import * as recovery from './en/recovery';
import * as settings from './en/settings';
import * as settlement from './en/settlement';
import * as unemployment from './en/unemployment';
import * as withholding from './en/withholding';
import * as working from './en/working';
import * as year from './en/year';
import type { Strings } from './es';

export const en: Strings = {
  ...check,
  ...claim,
  ...common,
  ...document,
  ...estimate,
  ...files,
  ...info,
  ...job,
  ...lines,
  ...meanings,
  ...overtime,
  ...pay,
  ...privacy,
  ...questions,
  ...recovery,
  ...settings,
  ...settlement,
  ...unemployment,
  ...withholding,
  ...working,
  ...year,
  problems: { ...dataProblems, ...fileProblems, ...networkProblems },
};
