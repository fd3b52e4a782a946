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

export function rowsInCamelCase({ fields, rows }: pg.QueryArrayResult) {
  const names = fields.map(({ name }) => spelling.inCode(name));
  // Copies of one object share its hidden class, which keeps whatever reads them fast.
  const blankRow = Object.fromEntries<unknown>(names.map((name) => [name, null]));
  return rows.map((values) => {
    const row = { ...blankRow };
    names.forEach((name, place) => (row[name] = values[place]));
    return row;
  });
}
