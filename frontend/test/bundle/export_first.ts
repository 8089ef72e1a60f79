import { exportBundles } from './build'

/** Jest's global setup. REUSE_BUNDLES=1 keeps the last export. */
export default function exportFirst(_all, { rootDir }) {
  if (!process.env.REUSE_BUNDLES) exportBundles(rootDir)
}
