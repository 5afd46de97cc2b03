import { burstCases } from './burstCases';
import { cacheCases } from './cacheCases';
import { decisionCases } from './decisionCases';
import { modelCases } from './modelCases';
import { queueCases } from './queueCases';
import { couple } from './support';

// One server for them all, since starting it takes longer than the tests.
const setting = couple();
cacheCases(setting);
decisionCases(setting);
burstCases(setting);
queueCases(setting);
modelCases(setting);
