datasource db {
  provider = "sqlite"
}

generator client {
  provider        = "prisma-client"
  previewFeatures = ["partialIndexes"]
  output          = "../../src/generated/prisma"
  compilerBuild   = "small"
}
