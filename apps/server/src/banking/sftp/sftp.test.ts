import { readdir, readFile, rm } from 'node:fs/promises';
import { join } from 'node:path';

import { sql } from 'kysely';
import { describe, expect, it } from 'vitest';

import { hasProgram } from '../../../../../scripts/programs';
import { statementXml, statusXml } from '../../../test/bank-files';
import { startSftpBank } from '../../../test/sftp';
import { withPayments } from '../../../test/use-file-bank';
import { queueUpload } from '../bank/uploads';
import { bankFindings } from '../findings/bank-findings';
import { exportPayments, type PaymentFile } from '../payment-files/export-payments';
import { fetchFiles } from './fetch-files';
import { sendPayments } from './send-payments';
import { type Sftp, withSftp } from './session';
import { uploadFile } from './upload-file';

async function withSftpBank() {
  const [ours, bank] = await Promise.all([withPayments('A', 'B'), startSftpBank()]);
  const { context, config } = ours.server;
  Object.assign(config, bank.settings);
  await ours.server.advance();
  return {
    ...ours,
    bank,
    send: () => sendPayments(context),
    fetchAll: () => fetchFiles(context),
    findings: () => bankFindings(context),
    queue: async () => (await exportPayments(context, { alongWith: queueUpload }))[0],
    /** An upload in which some steps go wrong. */
    uploadWith: (file: PaymentFile, faults: (sftp: Sftp) => Partial<Sftp>) =>
      withSftp(config, (sftp) => uploadFile(context, { ...sftp, ...faults(sftp) }, file)),
  };
}

const replyLost = (sftp: Sftp) => ({
  async rename(from: string, to: string) {
    await sftp.rename(from, to);
    throw new Error('The reply was lost');
  },
});

describe.runIf(hasProgram('sshd'))("over OpenSSH's SFTP", () => {
  it('sends each payment once, however many servers try at a time', async () => {
    const { server, bank, send } = await withSftpBank();

    await Promise.all([send(), send(), send()]);

    const [file, ...others] = await bank.collect();
    expect([Object.keys(file.payments), others]).toEqual([['A', 'B'], []]);
    expect([await send(), await bank.uploaded()]).toEqual([[], []]);
    const copy = await readFile(
      join(server.config.DATA_DIR, 'sent-files', `${file.file}.xml`),
      'utf8',
    );
    expect(copy).toContain(file.payments.A);
    expect(copy).not.toMatch(/Sam Reed|Robin Vale/);
  });

  it('finishes an upload that was cut while writing, and again before the rename', async () => {
    const { bank, queue, uploadWith, send } = await withSftpBank();
    const file = await queue();

    const halfWritten = uploadWith(file, (sftp) => ({
      async fill(path, content) {
        await sftp.fill(path, content.slice(0, 500));
        bank.cut();
        await sftp.fill(path, content);
      },
    }));
    await expect(halfWritten).rejects.toThrow("Couldn't write");
    const notRenamed = uploadWith(file, (sftp) => ({
      rename(from, to) {
        bank.cut();
        return sftp.rename(from, to);
      },
    }));
    await expect(notRenamed).rejects.toThrow("Couldn't rename");
    expect(await bank.collect()).toEqual([]);

    expect(await send()).toEqual([file.id]);
    expect(await bank.uploaded()).toEqual([`${file.id}.xml`]);
    expect(await readFile(bank.at('payments', `${file.id}.xml`), 'utf8')).toBe(file.content);
  });

  it('finds the file in place after a cut that followed the rename', async () => {
    const { bank, queue, uploadWith, send, findings } = await withSftpBank();
    const file = await queue();
    await expect(uploadWith(file, replyLost)).rejects.toThrow('lost');

    expect(await send()).toEqual([file.id]);

    expect([await bank.uploaded(), (await findings()).uploads]).toEqual([[`${file.id}.xml`], []]);
  });

  it("never sends again what the bank may have collected, and takes its report's word", async () => {
    const { bank, queue, uploadWith, send, fetchAll, findings } = await withSftpBank();
    const file = await queue();
    await expect(uploadWith(file, replyLost)).rejects.toThrow('lost');
    expect(await bank.collect()).toHaveLength(1);

    expect([await send(), await send(), await bank.uploaded()]).toEqual([[], [], []]);
    expect((await findings()).uploads).toEqual([
      expect.stringContaining(`resolve-upload ${file.id}`),
    ]);

    await bank.publish('status.xml', statusXml({ id: file.id, code: 'ACCP' }));
    await fetchAll();
    expect((await findings()).uploads).toEqual([]);
  });

  it('sends a file whose draft has vanished only when an operator says that it never came', async () => {
    const { bank, ops, queue, uploadWith, send } = await withSftpBank();
    const file = await queue();
    await uploadWith(file, (sftp) => ({
      async rename(from, to) {
        await rm(bank.at(from));
        await sftp.rename(from, to);
      },
    }));
    expect([await send(), await bank.uploaded()]).toEqual([[], []]);

    await ops('resolve-upload', file.id, '--not-received');

    expect(await send()).toEqual([file.id]);
    await expect(ops('resolve-upload', file.id, '--not-received')).rejects.toThrow(
      "isn't in doubt",
    );
  });

  it("doesn't send a file that was queued before a restore", async () => {
    const { server, bank, queue, send, findings } = await withSftpBank();
    await queue();
    await server.db.run(sql`UPDATE payment_uploads SET place = 'another database'`);

    expect([await send(), await bank.uploaded()]).toEqual([[], []]);
    expect((await findings()).uploads).toHaveLength(1);
  });

  it('leaves alone what an operator carries, and warns against carrying what it has sent', async () => {
    const { server, user, paid, ops, exportPayments: byHand, queue, send } = await withSftpBank();
    const again = (id: string) => ops('export-payments', server.config.DATA_DIR, '--again', id);
    const payAnother = async () => {
      await user.pay(paid.A.body.payeeId, 'GBP', 100);
      await server.advance();
    };
    await byHand();
    await payAnother();
    expect(await again((await queue()).id)).toMatchObject({ ok: true });
    expect(await send()).toEqual([]);

    await payAnother();
    const [id] = await send();
    expect(await again(id)).toMatchObject({
      ok: false,
      text: expect.stringContaining("Don't upload"),
    });
  });

  it('talks only to the pinned host, and gives up on a bank that hangs', async () => {
    const { server, bank, ops, send } = await withSftpBank();
    const { config } = server;
    const stranger = await bank.publicKey('client');
    Object.assign(config, { SFTP_HOST_KEY: stranger });
    await expect(send()).rejects.toThrow(/sign in.*verification failed/);
    expect((await ops('payment-files')).files).toEqual([]);

    Object.assign(config, { SFTP_HOST_KEY: await bank.publicKey('second_host') });
    const hung = withSftp(config, (sftp) => {
      Object.assign(config, { SFTP_TIMEOUT_SECONDS: 0.05 });
      bank.hang();
      return sftp.list('statements');
    });
    await expect(hung).rejects.toThrow("Couldn't list statements at the bank: No answer");
  });

  it('imports statements in the order of their dates, once, and keeps what it refuses', async () => {
    const { server, user, bank, ops, fetchAll, findings } = await withSftpBank();
    const entries = [{ amount: '10.50', text: user.reference }];
    await bank.publish('a.xml', statementXml({ opening: '1011.00', day: '2026-06-17', entries }));
    await bank.publish('b.xml', statementXml({ opening: '1000.50', day: '2026-06-16', entries }));
    await bank.publish('broken.xml', '<Document>');
    await bank.publish('letter.pdf', 'Dear customer');

    expect([await fetchAll(), await fetchAll()]).toEqual([['b.xml', 'a.xml'], []]);

    expect(await user.wallets()).toEqual({ GBP: 97_800 + 2000 });
    expect((await findings()).downloads).toEqual([
      expect.stringContaining('skip-download broken.xml'),
    ]);
    expect(await readdir(join(server.config.DATA_DIR, 'refused-files'))).toEqual(['broken.xml']);
    await ops('skip-download', 'broken.xml');
    await bank.publish('a.xml', statementXml({ opening: '1021.50', day: '2026-06-18' }));
    expect([await fetchAll(), (await findings()).downloads]).toEqual([['a.xml'], []]);
  });
});
