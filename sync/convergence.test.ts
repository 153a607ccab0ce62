import { describeConvergence } from '@/tests/support/convergence';
import { createStandIn } from './standIn';

describeConvergence([1, 2, 3, 4, 5, 6, 7, 8, 9, 10, 11, 12], (faultFor) => createStandIn({ pageSize: 3, faultFor }));
