import type { Config } from '../../platform/config';
import { isBankFile } from './fetch-files';
import { withSftp } from './session';
import { newDraftPath } from './upload-file';

/** Takes each step of the routine with an empty draft, which no bank would take for a payment. */
export function tryBank(config: Config): Promise<string> {
  return withSftp(config, async (sftp) => {
    const files = await sftp.list(config.SFTP_STATEMENTS_DIR);
    const [draft, renamed] = [
      newDraftPath(config.SFTP_PAYMENTS_DIR),
      newDraftPath(config.SFTP_PAYMENTS_DIR),
    ];
    await sftp.createEmpty(draft);
    await sftp.fill(draft, '');
    await sftp.rename(draft, renamed);
    await sftp.remove(renamed);
    return `Signed in and can upload. Of ${files.length} files to download, ${files.filter(isBankFile).length} are XML or zip.`;
  });
}
