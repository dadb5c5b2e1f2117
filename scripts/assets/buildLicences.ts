import { writeFileSync } from 'node:fs';
import { gatherLicences } from '../licences/licences';

writeFileSync('assets/generated/licences.json', JSON.stringify(gatherLicences()));
