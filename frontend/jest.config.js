const { transformIgnorePatterns } = require("jest-expo/jest-preset")

const project = (platform, testMatch) => ({
  displayName: platform,
  preset: `jest-expo/${platform}`,
  rootDir: __dirname,
  testMatch,
  transform: {
    "\\.[jt]sx?$": [
      "babel-jest",
      {
        configFile: `${__dirname}/babel.config.js`,
        caller: { name: "metro", bundler: "metro", platform },
      },
    ],
  },
  // These packages ship only ES modules.
  transformIgnorePatterns: [
    transformIgnorePatterns[0].replace(
      "(?!(",
      "(?!(exifreader|@exodus|htmlparser2|dom|entities|uuid|supercluster|kdbush|@shopify|"
    ),
    ...transformIgnorePatterns.slice(1),
  ],
  moduleNameMapper: {
    "^@/(.*)$": "<rootDir>/$1",
    // The Node build, which reaches a real local server.
    "^axios$": require.resolve("axios"),
  },
  setupFilesAfterEnv: ["<rootDir>/__tests__/support/native-modules.ts"],
})

// Screens and components (.tsx) run as both platforms, plain logic (.ts) as one.
module.exports = {
  projects: [
    project("ios", ["**/*.test.{ts,tsx}"]),
    project("android", ["**/*.test.tsx"]),
  ],
  testTimeout: 60_000,
}
