const source = './apps/mobile/src';

// A layer may import only the layers below it.
const layers = [['app'], ['features'], ['components', 'hooks'], ['engine'], ['database', 'services']];

const layerZones = layers.slice(1).map((directories, index) => ({
  target: directories.map((directory) => `${source}/${directory}`),
  from: layers
    .slice(0, index + 1)
    .flat()
    .map((directory) => `${source}/${directory}`),
  message: 'Imports go from app to features, components and hooks, engine, then database and services.',
}));

module.exports = [
  ...layerZones,
  {
    target: [...layers.flat(), 'theme', 'start-app.tsx'].map((name) => `${source}/${name}`),
    from: `${source}/platform`,
    message: 'Only entry points import platform/.',
  },
  {
    target: ['./apps', './packages'],
    from: ['./dev', './test', './bench'],
    message: 'Production code does not import development code.',
  },
  { target: ['./apps/mobile/**', './packages/!(node-network)/**'], from: './packages/node-network' },
  { target: ['./apps/mobile', './packages'], from: './apps/relay' },
  { target: ['./apps/relay', './packages'], from: './apps/mobile' },
];
