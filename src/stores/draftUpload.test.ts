import { FAKE_PHOTO } from '../../test/createFakeServices';
import { fakeApi } from '../../test/fakeApi';
import { signInTestUser } from '../../test/signInTestUser';
import { useDraftStore } from './draftStore';
import { uploadAttachment } from './draftUpload';
import { signOut } from './sessionActions';

it('aborts the upload at sign-out', async () => {
  await signInTestUser();
  fakeApi.defer('POST /assets');
  void uploadAttachment('cover', FAKE_PHOTO);
  const { controller } = useDraftStore.getState().upload;

  await signOut();

  expect(controller.signal.aborted).toBe(true);
});
