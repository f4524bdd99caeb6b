import { fakeDocumentPicker } from '@phrase/stand-ins/native/document-picker';
import { fakeShare } from '@phrase/stand-ins/native/share';
import { installFake } from '../phone';

export const share = installFake('RNShare', fakeShare);
export const documentPicker = installFake('RNDocumentPicker', fakeDocumentPicker);
