import type { Config } from '../config';
import type { OpenCrm } from '../crm/adapter';
import { StandInCrm } from '../crm/standInCrm';
import { vendorCrms } from '../crm/vendors';
import { RecordingSender } from '../outbox/recordingSender';
import type { MailSender } from '../outbox/sender';
import { createSmtpSender } from '../outbox/smtpSender';

export interface FollowUpServices {
  mailSender: MailSender | null;
  openCrm: OpenCrm;
}

/** No setting and no request can choose a stand-in here, so nothing shows as sent or pushed that was not. */
export function realFollowUpServices({ smtpUrl, mailFrom }: Config): FollowUpServices {
  return {
    mailSender: smtpUrl && mailFrom ? createSmtpSender(smtpUrl, mailFrom) : null,
    openCrm: vendorCrms(fetch),
  };
}

/** For the demo and tests: nothing leaves the process, whichever CRM is connected. */
export function standInFollowUpServices() {
  const standInCrm = new StandInCrm();
  return { mailSender: new RecordingSender(), standInCrm, openCrm: () => standInCrm };
}
