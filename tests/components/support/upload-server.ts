import { apiClient } from '@/lib/client/api-client';
import { setUpApiServer } from './api-server';

/** `setUpApiServer` for tests that upload a file. */
export function setUpUploadServer() {
  // Jest loads axios's Node.js build, whose own FormData rejects jsdom's File.
  apiClient.defaults.env = { FormData };
  return setUpApiServer();
}
