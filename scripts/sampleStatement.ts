// The statement in docs/samples: a contractor with a retention, a late invoice and one that is not yet due.
import { daysAfter } from '@/domain/common/days';
import { sendStatement } from '@/features/clients/account';
import { agreeLaterDate } from '@/features/settling/followUps';
import { addInvoice, addPayment, lump } from '@testing/documents';
import { addClient, addJob, type TestServices } from '@testing/services';
import { addCredit } from '@testing/settling';

/** Its HTML, as it was sent. */
export async function sampleStatement(services: TestServices): Promise<string> {
  const fromToday = (days: number): string => daysAfter(services.clock.today(), days);
  const address = '5 Sample Park\nExampleton EX4 4DD';
  const clientId = await addClient(services, { name: 'Sample Homes Ltd', address });
  const invoice = async (name: string, net: number, age: number): Promise<string> =>
    addInvoice(services, {
      jobId: await addJob(services, { clientId, name }),
      lines: [lump(net)],
      issueDate: fromToday(-age),
      dueDate: fromToday(14 - age),
    });

  const retained = await invoice('Plot 3 brickwork', 480_000, 90);
  await addPayment(services, retained, 547_200);
  await agreeLaterDate(services, retained, fromToday(90));
  await addCredit(services, await invoice('Plot 4 brickwork', 260_000, 26), 12_000);
  await invoice('Garden walls', 135_000, 5);
  await sendStatement(services, clientId);
  return services.printer.printed.at(-1)?.html ?? '';
}
