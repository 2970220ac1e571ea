// The other side of `inChildProcess`.
const [module = '', input = ''] = process.argv.slice(2);
try {
  const { default: task } = (await import(module)) as { default: (input: unknown) => unknown };
  console.log(JSON.stringify({ result: task(JSON.parse(input)) }));
} catch (error) {
  const { name, message, code, errno, path } = error as NodeJS.ErrnoException;
  console.log(JSON.stringify({ error: { name, message, code, errno, path } }));
}
