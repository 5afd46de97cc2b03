import { readSettings } from '../server/src/settings';
import { emptyCluster } from '../server/src/storage/emptyCluster';

// PGlite sets an exit code of its own when PostgreSQL stops.
emptyCluster(readSettings({}).buildDir).then(() => process.exit(0));
