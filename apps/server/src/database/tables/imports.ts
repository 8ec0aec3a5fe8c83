import type { Flag } from './flag';

export interface ImportTables {
  imports: {
    id: string;
    group_id: string;
    /** The group's version when it was made. */
    seq: number;
    file_name: string;
    added: number;
    /** Unset once it has been undone, and for one that stored nothing. */
    is_undoable: Flag;
    created_at: number;
  };
  /** The player or game that a name of the file was stored as. */
  import_matches: { import_id: string; source_key: string; target_id: string };
}
