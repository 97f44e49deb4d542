export * from './clock';
export * from './generator';
export * from './presets';
export * from './structure';
