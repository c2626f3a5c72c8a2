import { DEFAULT_DESIGN, DESIGNS, FORMATS, PAGE_FORMATS, PAPERS } from '@honest-resume/documents/designs';
import { DEFAULT_HOST, DEFAULT_PORT } from '@honest-resume/server/address';
import { Command, InvalidArgumentError, Option } from 'commander';
import { description, name, version } from '../../../package.json';
import { EXIT } from './exit-codes';
import { harmless } from './terminal/print';

const RESUME =
  'a PDF, Word, OpenDocument, RTF, text, Markdown or JSON Resume file, a photo, or - for standard input';
const ANYWAY = ['--anyway', 'go on with a file that does not look like a resume'] as const;
const POSTING =
  'the job posting: a link, a saved page, a PDF, Word or text file, a screenshot, or - for standard input';
const MODEL = 'a GGUF file, a hub name, a server\'s URL, or "none" (default: downloads one, once)';

const EXIT_CODES = `
Exit codes:
  ${EXIT.done}  done
  ${EXIT.madeUp}  check found something made up
  ${EXIT.badInput}  the command or an input cannot be used as given
  ${EXIT.failed}  the work failed`;

const examples = (...lines: string[]): string =>
  `\nExamples:\n${lines.map((line) => `  ${name} ${line}`).join('\n')}`;

/** A command's code is loaded only when it runs. */
const onDemand =
  <Arguments extends unknown[]>(load: () => Promise<{ run(...values: Arguments): Promise<void> }>) =>
  async (...values: Arguments) =>
    (await load()).run(...values);

const repeated = (value: string, all: string[] = []): string[] => [...all, value];

function portNumber(text: string): number {
  if (!/^\d+$/.test(text) || Number(text) > 65_535)
    throw new InvalidArgumentError('Give a number from 0 to 65535.');
  return Number(text);
}

const withOutputOptions = (command: Command, formats: readonly string[] = FORMATS): Command =>
  command
    .addOption(
      new Option('--format <format>', "the output's format (default: from its name)").choices(formats),
    )
    .addOption(
      new Option('--design <design>', 'the look of a PDF or Word file')
        .choices(DESIGNS)
        .default(DEFAULT_DESIGN),
    )
    .addOption(new Option('--paper <size>', 'the page size (default: by your locale)').choices(PAPERS))
    .option('--drop-symbols', 'leave out emoji and other symbols that a PDF cannot print');

function addScore(program: Command): void {
  program
    .command('score')
    .description('show the score, every point lost and the line that lost it')
    .argument('<resume>', RESUME)
    .option(...ANYWAY)
    .option('--posting <file>', POSTING)
    .option('--title <title>', "the job's title (default: the posting's, or else the resume's own)")
    .option('--json', 'print JSON')
    .addHelpText(
      'after',
      examples(
        'score resume.pdf',
        'score resume.pdf --title "Charge Nurse"',
        'score resume.docx --posting - --json < posting.txt',
      ),
    )
    .action(onDemand(() => import('./commands/score')));
}

function addRank(program: Command): void {
  program
    .command('rank')
    .description('list postings by how well they fit, and the missing skills that come up most')
    .argument('<resume>', RESUME)
    .argument('<postings...>', 'links, saved pages, PDF, Word or text files, or screenshots')
    .option(...ANYWAY)
    .option('--json', 'print JSON')
    .addHelpText('after', examples('rank resume.pdf postings/*'))
    .action(onDemand(() => import('./commands/rank')));
}

function addTailor(program: Command): void {
  const command = program
    .command('tailor')
    .description('suggest honest changes for a posting, and save those you accept')
    .argument('<resume>', RESUME)
    .option(...ANYWAY)
    .requiredOption('--posting <file>', POSTING)
    .option('--title <title>', "the job's title (default: the posting's)")
    .option('--model <model>', MODEL)
    .option('--hide <words>', 'keep these words from the model too; may be repeated', repeated)
    .option('--yes <term>', 'answer yes to the question about a key term; may be repeated', repeated)
    .addOption(
      new Option(
        '--pages <count>',
        'cut the weakest lines to fit (default: as many as the original)',
      ).choices(['1', '2']),
    )
    .option('--accept-all', 'accept every change that needs no answer from you')
    .option('--out <file>', 'where to save the result, or - for standard output');
  withOutputOptions(command)
    .addHelpText(
      'after',
      examples(
        'tailor resume.pdf --posting posting.txt',
        'tailor resume.pdf --posting posting.txt --out tailored.pdf',
        'tailor resume.pdf --posting posting.txt --model none --accept-all --out tailored.docx',
      ),
    )
    .action(onDemand(() => import('./commands/tailor')));
}

function addLetter(program: Command): void {
  const command = program
    .command('letter')
    .description("write a cover letter that answers a posting with the resume's own work")
    .argument('<resume>', RESUME)
    .option(...ANYWAY)
    .requiredOption('--posting <file>', POSTING)
    .option('--title <title>', "the job's title (default: the posting's)")
    .option('--company <name>', "the employer's name (default: the posting's)")
    .option('--why <text>', 'why this employer, in your words; never given to the model')
    .option('--mention-change', 'speak plainly of a career change or break')
    .option('--model <model>', MODEL)
    .option('--hide <words>', 'keep these words from the model too; may be repeated', repeated)
    .option('--yes <term>', 'answer yes to the question about a key term; may be repeated', repeated)
    .option('--out <file>', 'a .pdf, .docx or .txt file (default: text on standard output)');
  withOutputOptions(command, PAGE_FORMATS)
    .addHelpText(
      'after',
      examples(
        'letter resume.pdf --posting posting.txt',
        'letter resume.pdf --posting posting.txt --why "I live nearby and shop there" --out letter.pdf',
      ),
    )
    .action(onDemand(() => import('./commands/letter')));
}

function addExport(program: Command): void {
  const command = program
    .command('export')
    .description('save a resume as a clean PDF, Word, text or JSON Resume file')
    .argument('<resume>', RESUME)
    .option(...ANYWAY)
    .requiredOption('--out <file>', 'a .pdf, .docx, .txt or .json file, or - for standard output');
  withOutputOptions(command)
    .addHelpText(
      'after',
      examples(
        'export resume.docx --out resume.pdf',
        'export resume.pdf --out clean.pdf --design modern --paper a4',
        'export resume.pdf --out - --format json',
      ),
    )
    .action(onDemand(() => import('./commands/export')));
}

function addCheck(program: Command): void {
  program
    .command('check')
    .description("list what any tool's rewrite made up; exits with 1 if anything")
    .argument('<original>', RESUME)
    .argument('<rewritten>', 'the rewritten resume, in any of the same forms')
    .option('--json', 'print JSON')
    .addHelpText('after', examples('check resume.pdf rewritten.docx', 'check resume.pdf - < rewritten.txt'))
    .action(onDemand(() => import('./commands/check')));
}

function addServe(program: Command): void {
  program
    .command('serve')
    .description('run the tailoring server, and with --local the app too')
    .option('--local', 'for one person on this machine: serves the app, and needs no plan')
    .option('--host <host>', `the address to listen on (default: ${DEFAULT_HOST})`)
    .option('--port <port>', `the port to listen on (default: ${DEFAULT_PORT})`, portNumber)
    .option('--model <model>', MODEL)
    .addHelpText(
      'after',
      examples(
        'serve --local',
        'serve --local --host 0.0.0.0',
        'serve --port 8080 --model http://localhost:8081',
      ),
    )
    .action(onDemand(() => import('./commands/serve')));
}

export function createProgram(): Command {
  const program = new Command(name)
    .description(description)
    .version(version)
    .showHelpAfterError('Add --help to see the options and examples.')
    .configureOutput({ outputError: (message, write) => write(message.split('\n').map(harmless).join('\n')) })
    .exitOverride()
    .addHelpText(
      'after',
      `${examples(
        'score resume.pdf --posting posting.txt',
        'tailor resume.pdf --posting posting.txt --out tailored.pdf',
        'serve --local',
      )}\n${EXIT_CODES}`,
    );
  for (const add of [addScore, addRank, addTailor, addLetter, addExport, addCheck, addServe]) add(program);
  return program;
}
