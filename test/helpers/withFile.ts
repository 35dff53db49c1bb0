import { writeFile } from "node:fs/promises";
import { join } from "node:path";
import type { Reporter } from "~/server/transfer/importFile";
import { temporaryFolder } from "~dev/temporaryFolder";

/** Runs an import on a temporary file, and adds the bad rows that it reports to its result. */
export async function withFile<Result>(
  content: string | Buffer,
  work: (path: string, reporter: Reporter) => Promise<Result>
) {
  const { folder, remove } = await temporaryFolder();
  const path = join(folder, "rows");
  const problems: string[] = [];
  try {
    await writeFile(path, content);
    const result = await work(path, {
      onProblem: (line, problem) => problems.push(`Line ${line}: ${problem}`),
      onProgress() {},
    });
    return { ...result, problems };
  } finally {
    await remove();
  }
}
