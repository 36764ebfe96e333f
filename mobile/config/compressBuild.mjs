// Writes a Brotli and a gzip copy of each text file and font of a web build. The backend serves them.
import { readdir, readFile, writeFile } from "node:fs/promises";
import path from "node:path";
import { promisify } from "node:util";
import { brotliCompress, gzip } from "node:zlib";

const COMPRESSIBLE_EXTENSIONS = [".js", ".css", ".html", ".ttf", ".ico"];

async function compressFile(filePath) {
  const content = await readFile(filePath);
  await writeFile(`${filePath}.br`, await promisify(brotliCompress)(content));
  await writeFile(`${filePath}.gz`, await promisify(gzip)(content, { level: 9 }));
}

const [buildDirectory] = process.argv.slice(2);
const relativePaths = await readdir(buildDirectory, { recursive: true });
await Promise.all(
  relativePaths
    .filter((relativePath) => COMPRESSIBLE_EXTENSIONS.includes(path.extname(relativePath)))
    .map((relativePath) => compressFile(path.join(buildDirectory, relativePath))),
);
