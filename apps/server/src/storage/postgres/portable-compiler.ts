import {
  ColumnNode,
  PostgresQueryCompiler,
  type CompiledQuery,
  type CreateIndexNode,
  type CreateTableNode,
  type DataTypeNode,
  type QueryId,
  type RootOperationNode,
} from 'kysely';

/** What SQLite means by each type: 64-bit numbers, and text that sorts by its bytes. */
const columnTypes: Record<string, string> = {
  integer: 'bigint',
  real: 'double precision',
  blob: 'bytea',
  // The default compression is a fifth of the work of storing a chart.
  text: 'text compression lz4 collate "C"',
};

/** Indexed only to save SQLite a read. PostgreSQL refuses a row whose entry is over 2.7 KB. */
const TOO_LONG_TO_INDEX = ['words'];

const REFUSING_TRIGGER = /^(create trigger .*)begin\s+select raise\(abort, ('[^']*')\);\s+end\s*$/s;
const REFUSING_FUNCTION = `create or replace function refuse_change() returns trigger
  language plpgsql as $$ begin raise exception '%', tg_argv[0]; end $$`;

/** Makes one set of migrations and queries mean here what they mean in SQLite. */
export class PortableCompiler extends PostgresQueryCompiler {
  override compileQuery(node: RootOperationNode, queryId: QueryId): CompiledQuery {
    const query = super.compileQuery(node, queryId);
    const [, trigger, message] = REFUSING_TRIGGER.exec(query.sql) ?? [];
    if (!trigger) return query;
    const sql = `${REFUSING_FUNCTION}; ${trigger} for each row execute function refuse_change(${message})`;
    return { ...query, sql };
  }

  /** Leaves out `without rowid`. */
  protected override visitCreateTable(node: CreateTableNode): void {
    super.visitCreateTable({ ...node, endModifiers: [] });
  }

  protected override visitCreateIndex(node: CreateIndexNode): void {
    const columns = node.columns?.filter(
      (column) => !ColumnNode.is(column) || !TOO_LONG_TO_INDEX.includes(column.column.name),
    );
    super.visitCreateIndex({ ...node, columns });
  }

  protected override visitDataType({ dataType }: DataTypeNode): void {
    const isColumn = this.parentNode?.kind === 'ColumnDefinitionNode';
    this.append((isColumn && columnTypes[dataType]) || dataType);
  }
}
