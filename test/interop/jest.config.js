module.exports = {
  rootDir: '../..',
  roots: ['<rootDir>/test/interop'],
  testEnvironment: 'node',
  testTimeout: 60_000,
  // The rtpmidi package logs every invitation.
  silent: true,
  moduleNameMapper: { '^@/(.*)$': '<rootDir>/$1' },
};
