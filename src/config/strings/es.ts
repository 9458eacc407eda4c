import * as check from './es/check';
import * as claim from './es/claim';
import * as common from './es/common';
import * as document from './es/document';
import * as estimate from './es/estimate';
import * as files from './es/files';
import * as info from './es/info';
import * as job from './es/job';
import * as lines from './es/lines';
import * as meanings from './es/meanings';
import * as overtime from './es/overtime';
import * as pay from './es/pay';
import * as privacy from './es/privacy';
import { dataProblems } from './es/problems/data';
import { fileProblems } from './es/problems/files';
import { networkProblems } from './es/problems/network';
import * as questions from './es/questions';
import * as recovery from './es/recovery';
import * as settings from './es/settings';
import * as settlement from './es/settlement';
import * as unemployment from './es/unemployment';
import * as withholding from './es/withholding';
import * as working from './es/working';
import * as year from './es/year';

/** Spanish is the source language: the others are typed against it. */
export const es = {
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

export type Strings = typeof es;
