import type {Denial} from '@badge/contract';
import {sql} from 'drizzle-orm';
import type {Transaction} from '../../platform/transaction';

export interface InventedScan {
  at: Date;
  gateId: string;
  zone: string;
  badgeId: string;
  denied?: Denial;
}

/** For the demo, which adds thousands at once. They are stored oldest first, because ids must rise with time. */
export const insertInventedScans = async ({db}: Transaction, institutionId: string, scans: InventedScan[]): Promise<void> =>
  void (await db.execute(sql`
    insert into scan_events (institution_id, scanned_at, gate_id, zone, badge_id, denied, result, admitted)
    select ${institutionId}, *, 'valid', denied is null
    from json_to_recordset(${JSON.stringify(scans)}::text::json) as scan (at timestamptz, "gateId" uuid, zone text, "badgeId" text, denied text)
    order by at`));
