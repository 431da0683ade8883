import path from 'node:path';

/** npm runs scripts from the project's root, but a typed path means the folder where it was typed. */
export const userPath = (typed) => path.resolve(process.env.INIT_CWD ?? process.cwd(), typed);
