import { sql, type Compilable, type CompiledQuery } from 'kysely';
import type { Queries } from '../database';

/** Compiles to `?` or to `$1`, which tells the engines apart. */
const PLACEHOLDER = sql`${0}`;

class StandIn {
  constructor(readonly position: number) {}
}

/**
 * A hot statement, built once for each engine: building takes Kysely longer than running takes SQLite.
 * `build` is handed stand-ins for its values, so it may bind them but never look at them.
 */
export class Precompiled<Values extends (string | number)[], Found> {
  private readonly byEngine = new Map<string, CompiledQuery<Found>>();

  constructor(
    private readonly build: (
      db: Queries,
      ...values: Values
    ) => Compilable<Found>,
  ) {}

  async all(db: Queries, ...values: Values): Promise<Found[]> {
    const compiled = this.compiledFor(db, values);
    const parameters = compiled.parameters.map(parameter =>
      parameter instanceof StandIn ? values[parameter.position] : parameter,
    );
    return (await db.executeQuery<Found>({ ...compiled, parameters })).rows;
  }

  async first(db: Queries, ...values: Values): Promise<Found | undefined> {
    return (await this.all(db, ...values))[0];
  }

  async firstOrThrow(db: Queries, ...values: Values): Promise<Found> {
    const found = await this.first(db, ...values);
    if (!found) throw new Error('The statement found no row.');
    return found;
  }

  private compiledFor(db: Queries, values: Values): CompiledQuery<Found> {
    const engine = PLACEHOLDER.compile(db).sql;
    let compiled = this.byEngine.get(engine);
    if (!compiled) {
      const standIns = values.map(
        (_, position): unknown => new StandIn(position),
      );
      compiled = this.build(db, ...(standIns as Values)).compile();
      this.byEngine.set(engine, compiled);
    }
    return compiled;
  }
}
