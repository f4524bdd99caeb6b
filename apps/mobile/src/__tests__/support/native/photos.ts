import { fakeClipboard } from '@phrase/stand-ins/native/clipboard';
import { fakeImagePicker } from '@phrase/stand-ins/native/image-picker';
import { fakeImageResizer } from '@phrase/stand-ins/native/image-resizer';
import { fakePermissions } from '@phrase/stand-ins/native/permissions';
import { installFake, phone } from '../phone';

export const clipboard = installFake('RNCClipboard', fakeClipboard);
export const permissions = installFake('RNPermissions', fakePermissions);
export const picker = installFake('ImagePicker', fakeImagePicker);
export const resizer = installFake(
  phone.platform === 'ios' ? 'ImageResizer' : 'ImageResizerAndroid',
  fakeImageResizer
);
