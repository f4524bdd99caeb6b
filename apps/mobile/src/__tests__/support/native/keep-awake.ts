import { fakeKeepAwake } from '@phrase/stand-ins/native/keep-awake';
import { installFake } from '../phone';

export const keepAwake = installFake('KCKeepAwake', fakeKeepAwake);
