import { writeFileSync } from 'node:fs';
import { madeUpSurvey } from './madeUpSurvey';

writeFileSync('examples/made-up-soil-survey.csv', madeUpSurvey({ rows: 400 }));
