import { TEST_BUILD } from '../../scripts/build/folders';
import { serveBuild } from '../../scripts/serve';

export default async function serve() {
  const { url, stop } = await serveBuild(TEST_BUILD);
  process.env.APP_URL = url;
  return stop;
}
