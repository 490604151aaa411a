import type { JSHandle, Page } from '@playwright/test';
import { build } from 'esbuild';

/** A TypeScript module as a script, with the `.web` file of each platform pair. Its exports are `loaded`. */
export async function bundleForPage(entry: string): Promise<string> {
  const { outputFiles } = await build({
    entryPoints: [entry],
    bundle: true,
    write: false,
    globalName: 'loaded',
    resolveExtensions: ['.web.ts', '.ts', '.js', '.json'],
    tsconfig: 'tsconfig.json',
  });
  return outputFiles[0].text;
}

/** Loads a module into a page. The result calls one of its exports, with values that Playwright can carry. */
export async function loadInPage(
  page: Page,
  entry: string,
): Promise<<T>(name: string, ...args: unknown[]) => Promise<T>> {
  await page.addScriptTag({ content: await bundleForPage(entry) });
  return (name, ...args) =>
    page.evaluate(([called, given]) => Reflect.get(window, 'loaded')[called](...given), [
      name,
      args,
    ] as const);
}

/** Brings a file of the page's out of it. */
export async function bytesOf(blob: JSHandle<Blob>): Promise<Buffer> {
  const dataUrl = await blob.evaluate(async (file) => {
    const reader = new FileReader();
    reader.readAsDataURL(file);
    await new Promise((resolve) => reader.addEventListener('load', resolve));
    return reader.result as string;
  });
  return Buffer.from(dataUrl.slice(dataUrl.indexOf(',') + 1), 'base64');
}
