// Most code in a test run is hot only briefly, and Node 20 spends more on
// optimising it than that saves. Later releases have a cheaper tier for such
// code, and lack this flag. NODE_OPTIONS does not accept it.
if (process.versions.node.startsWith("20.")) {
  require("node:v8").setFlagsFromString("--interrupt-budget=1000000");
}
