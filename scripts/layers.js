import { readdirSync } from 'node:fs';
import { join } from 'node:path';

/** The folders of `frontend/src`, lowest first. Each imports only those before it. */
const LAYERS = ['lib', 'locale', 'api', 'account', 'log', 'ui', 'features'];

/** The folders of `features`, lowest first. Each imports only from the ranks before its own, so no circle can form. */
const FEATURE_RANKS = [
  ['billing', 'outcome', 'photos', 'session', 'stats', 'surfaces', 'syncStatus', 'trends'],
  ['entry', 'household'],
  ['timers', 'transfer'],
  ['breastfeeding', 'recovery'],
  ['timeline'],
  ['handover'],
  ['home'],
];

const basePath = join(import.meta.dirname, '../frontend');

const layers = LAYERS.map((layer, index) => ({
  target: `src/${layer}`,
  from: '.',
  except: [...LAYERS.slice(0, index + 1).map((below) => `src/${below}`), 'modules', 'node_modules'],
  message: `${layer} imports only the layers below it; see scripts/layers.js.`,
}));

// A feature that has no rank yet may import no other.
const features = readdirSync(join(basePath, 'src/features')).map((feature) => {
  const rank = FEATURE_RANKS.findIndex((names) => names.includes(feature));
  return {
    target: `src/features/${feature}`,
    from: 'src/features',
    except: [feature, ...FEATURE_RANKS.slice(0, Math.max(rank, 0)).flat()],
    message: `${feature} imports only features of a lower rank; see scripts/layers.js.`,
  };
});

/** The options of `import/no-restricted-paths`. */
export const APP_LAYERS = { basePath, zones: [...layers, ...features] };
