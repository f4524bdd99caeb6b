import { phoneProject } from './vitest.phone.mts';

export default phoneProject('android');
