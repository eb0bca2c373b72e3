import { LINK_DAYS, memberFieldsSchema } from '@cpr/core/staff/members';
import { ROLES } from '@cpr/core/staff/roles';
import { Option, type Command } from 'commander';
import type { Context } from '../../platform/context';
import type { Database } from '../../platform/db/database';
import type { WithContext } from '../../platform/module';
import { UsageError } from '../../platform/usage-error';
import { audited, COMMAND_LINE, type Audit } from '../audit';
import { issueLink } from './links';
import { addMember, findMember, removeMember, resetMember, selectMembers, toMember } from './members';

function describeLink({ baseUrl }: Context, path: string): string {
  return `Give them this link to choose a password. It works once, for ${LINK_DAYS} days:\n${baseUrl}${path}`;
}

async function memberId(tx: Database, email: string): Promise<string> {
  const member = await findMember(tx, email.trim().toLowerCase());
  if (!member) throw new UsageError(`Nobody on the staff has the address ${email}.`);
  return member.id;
}

export function addStaffCommand(program: Command, withContext: WithContext): void {
  const staff = program.command('staff').description('add people to the console and reset their passwords');

  async function change(work: (tx: Database, audit: Audit, context: Context) => Promise<string>) {
    console.log(
      await withContext((context) => audited(context, COMMAND_LINE, (tx, audit) => work(tx, audit, context))),
    );
  }

  staff
    .command('list')
    .description('list the staff')
    .action(async () => {
      const rows = await withContext(({ db }) => selectMembers(db).orderBy('email').execute());
      for (const { email, role, name, hasPassword } of rows.map(toMember)) {
        console.log([email, role, name, hasPassword ? 'has a password' : 'no password yet'].join('\t'));
      }
    });

  staff
    .command('add <email>')
    .description('add a person, and print a link with which they choose a password')
    .requiredOption('--name <name>', 'their name')
    .addOption(new Option('--role <role>', 'what they may do').choices(ROLES).makeOptionMandatory())
    .action((email: string, options: object) => {
      const { data: fields, error } = memberFieldsSchema.safeParse({ email, ...options });
      if (error) throw new UsageError(error.issues.map(({ message }) => message).join('\n'));
      return change(async (tx, audit, context) => {
        const { id } = await addMember(tx, audit, fields, context.now());
        return describeLink(context, await issueLink(tx, id, context.now()));
      });
    });

  staff
    .command('reset <email>')
    .description("end a person's password and sign-ins, and print a link to choose a new one")
    .option('--two-step', 'also turn off their two-step sign-in, for a lost phone', false)
    .action((email: string, { twoStep }: { twoStep: boolean }) =>
      change(async (tx, audit, context) => {
        const id = await memberId(tx, email);
        return describeLink(context, await resetMember(tx, audit, { id, twoStep }, context.now()));
      }),
    );

  staff
    .command('remove <email>')
    .description('remove a person and sign them out')
    .action((email: string) =>
      change(async (tx, audit) => {
        const { name } = await removeMember(tx, audit, await memberId(tx, email));
        return `Removed ${name}.`;
      }),
    );
}
