// The phone app is some 2,500 files, and Babel takes minutes over them on a fresh machine. Sucrase
// takes those that need none of Babel's plugins. `check:phone` runs Babel over all of them.
const { createHash } = require("node:crypto");
const { readFileSync } = require("node:fs");

const sha1 = (...parts) => createHash("sha1").update(parts.join()).digest("hex");

/** Worklets, native component specs, hoisted mocks, and what Expo's preset fills in. */
const NEEDS_BABEL =
  /["']worklet["']|from ["']react-native-reanimated|codegenNative|jest\.mock\(|EXPO_ROUTER|import\.meta/;
const TOOLS = sha1(
  readFileSync(__filename),
  readFileSync(require.resolve("../../../pnpm-lock.yaml")),
);

function withSucrase(source, filePath, platform) {
  const types = /\.tsx?$/.test(filePath) ? "typescript" : "flow";
  const { code } = require("sucrase").transform(source, {
    filePath,
    transforms: filePath.endsWith(".ts") ? [types, "imports"] : [types, "jsx", "imports"],
    jsxRuntime: "automatic",
    production: true,
    disableESTransforms: true,
  });
  // Lines keep their numbers, so no source map is needed.
  return { code: code.replaceAll("process.env.EXPO_OS", JSON.stringify(platform)) };
}

exports.createTransformer = (babelOptions) => {
  const { platform } = babelOptions.caller;
  let babel;
  function withBabel(...args) {
    // Jest has no `import()` of its own, so it becomes a `require`.
    const plugins = ["@babel/plugin-transform-dynamic-import"];
    babel ??= require("babel-jest").createTransformer({ ...babelOptions, plugins });
    return babel.process(...args);
  }
  return {
    getCacheKey: (source, path) => sha1(TOOLS, platform, path, source),
    process(source, path, options) {
      if (NEEDS_BABEL.test(source)) return withBabel(source, path, options);
      try {
        return withSucrase(source, path, platform);
      } catch {
        // It does not know Flow's newest syntax.
        return withBabel(source, path, options);
      }
    },
  };
};
