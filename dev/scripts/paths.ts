import path from 'node:path';

export const repositoryRoot = path.resolve(__dirname, '../..');
export const serverDirectory = path.join(repositoryRoot, 'server');
export const devDirectory = path.join(repositoryRoot, 'dev');
export const screenshotDirectory = path.join(repositoryRoot, 'screenshots');
