import { files } from '@/lib/platform/files/files';

/**
 * Stops the `nth` write to a path that matches, with its file begun. Settles at that moment, with a function
 * that lets it go on. Never calling that stands for a kill.
 */
export function holdWrite(pattern, nth = 1) {
  const { write } = files;
  return new Promise((reached) => {
    const spy = jest.spyOn(files, 'write').mockImplementation((path, fill) => {
      if (!pattern.test(path) || --nth > 0) return write(path, fill);
      spy.mockRestore();
      return write(path, (append) => new Promise((goOn) => reached(goOn)).then(() => fill(append)));
    });
  });
}
