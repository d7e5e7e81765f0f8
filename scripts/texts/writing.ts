import { existsSync, readFileSync } from 'node:fs';
import { join } from 'node:path';

import { parse } from 'yaml';
import { z } from 'zod';

import { filesUnder } from './files';
import { WRITING } from './paths';

/** A piece of text, without the white space that YAML's block styles leave around it. */
export const text = z.string().trim().min(1);

/**
 * Reads our own writing. An absent file reads as undefined. So does a malformed one, which is
 * noted in `problems`, so that one run names every file that needs mending.
 */
export class Writing {
  readonly problems: string[] = [];
  private readonly root: string;

  constructor(root: string) {
    this.root = root;
  }

  read<T>(file: string, parseFile: (source: string) => T): T | undefined {
    const path = join(this.root, WRITING, file);
    if (!existsSync(path)) return undefined;
    try {
      return parseFile(new TextDecoder('utf-8', { fatal: true }).decode(readFileSync(path)));
    } catch (error) {
      const reason =
        error instanceof z.ZodError ? z.prettifyError(error) : (error as Error).message;
      this.problems.push(`${WRITING}/${file}: ${reason}`);
      return undefined;
    }
  }

  /** The files of a folder, as `read` takes them. */
  list(folder: string): string[] {
    return filesUnder(join(this.root, WRITING), folder, /\.(yaml|txt)$/);
  }

  yaml<T>(file: string, schema: z.ZodType<T>): T | undefined {
    return this.read(file, (source) => schema.parse(parse(source, { stringKeys: true })));
  }
}
