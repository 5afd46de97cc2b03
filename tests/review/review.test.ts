import { cacheCases } from './cacheCases';
import { decisionCases } from './decisionCases';
import { queueCases } from './queueCases';
import { couple } from './support';

// One server for all three, since starting it takes longer than the tests.
const setting = couple();
cacheCases(setting);
decisionCases(setting);
queueCases(setting);
