import { CamelCasePlugin, PostgresDialect, PostgresQueryCompiler } from 'kysely';
import type pg from 'pg';

// Code says `userId` and the database `user_id`. As a plugin, Kysely's own translation copies every
// query's tree and every row, so only its spelling rules are used.
class Spelling extends CamelCasePlugin {
  inDatabase = (name: string) => this.snakeCase(name);
  inCode = (name: string) => this.camelCase(name);
}

const spelling = new Spelling();

class SnakeCaseCompiler extends PostgresQueryCompiler {
  protected override sanitizeIdentifier(name: string): string {
    return super.sanitizeIdentifier(spelling.inDatabase(name));
  }
}

export class SnakeCaseDialect extends PostgresDialect {
  override createQueryCompiler() {
    return new SnakeCaseCompiler();
  }
}

/** Renames the columns of each answer before pg makes rows from them. */
export function readColumnsInCamelCase(client: pg.PoolClient): void {
  client.connection.prependListener('rowDescription', ({ fields }: { fields: pg.FieldDef[] }) => {
    for (const field of fields) field.name = spelling.inCode(field.name);
  });
}
