import { openContext } from './platform/context';
import { UsageError } from './platform/usage-error';
import { doTask, type Answer, type Order } from './platform/tasks/tasks';

async function answer({ settings, demo, now, name, input }: Order): Promise<Answer> {
  const context = await openContext(settings, { demo, now: () => now, noQueryTimeout: true });
  try {
    return { result: await doTask(context, name, input) };
  } catch (error) {
    if (error instanceof UsageError) return { refusal: error.message };
    // The code, which tells of a full disk, would not survive the trip as part of the error.
    return { failure: error, code: (error as NodeJS.ErrnoException).code };
  } finally {
    await context.db.destroy();
  }
}

process.once('message', (order: Order) => void answer(order).then((reply) => process.send?.(reply)));
process.once('disconnect', () => process.exit());
