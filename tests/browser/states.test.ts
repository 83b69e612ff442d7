import { audit } from './support/audit';
import { testStates } from './support/states';

/** The screens whose states are audited. Between them they have each way of laying the shared piece out. */
const AUDITED = ['/results?query=dune', '/browse?author=Frank+Herbert', '/nearby', '/items/10001', '/requests'];

testStates(audit, AUDITED);
