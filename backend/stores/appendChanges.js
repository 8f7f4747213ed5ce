const { EVENTS } = require('@shared-drawing/protocol');
const { decideChanges, onPage } = require('./changeRules');

const USER = 'SELECT id, stored_day, stored_bytes FROM users WHERE id = ?';
const PAGE = `SELECT id, last_seq, last_tag, stroke_count, stroke_version, stored_bytes, history_bytes, updated_at,
    a_commit_seq, b_commit_seq, a_seen_seq, b_seen_seq
  FROM sessions WHERE id = ? AND (SELECT ended_at FROM pairs WHERE pairs.id = pair_id) IS NULL`;
const REGION = 'SELECT session_id, digest FROM regions WHERE session_id = ? AND digest = ?';
const endOfHistory = (order) => `SELECT session_id, stroke_id, seq, tag, type, author_id, is_locked
  FROM stroke_events WHERE session_id = ? AND stroke_id = ? ORDER BY seq ${order} LIMIT 1`;

// Each read is a query, with the values for each of its runs as `keys`.
function planReads(changes) {
  // Holding a page's row is what makes servers take turns at its next seq. Everyone locks in id order.
  function lock(query, field) {
    const ids = [...new Set(changes.map((change) => change[field]))].sort();
    return { query, keys: ids.map((id) => [id]), locks: true };
  }

  function readEnds(order, types) {
    const strokes = changes.filter(({ type }) => types.includes(type));
    return {
      query: endOfHistory(order),
      keys: strokes.map(({ sessionId, strokeId }) => [sessionId, strokeId]),
    };
  }

  const clipped = changes.filter(({ stored }) => stored?.regionDigest);
  return {
    users: lock(USER, 'authorId'),
    pages: lock(PAGE, 'sessionId'),
    commits: readEnds('ASC', [EVENTS.commit]),
    latest: readEnds('DESC', [EVENTS.undo, EVENTS.redo]),
    regions: {
      query: REGION,
      keys: clipped.map(({ sessionId, stored }) => [sessionId, stored.regionDigest]),
    },
  };
}

const byId = (rows) => new Map(rows.map((row) => [row.id, row]));
const byStroke = (rows) => new Map(rows.map((row) => [onPage(row.session_id, row.stroke_id), row]));

async function readKnown(sql, changes) {
  const reads = Object.entries(planReads(changes)).filter(([, { keys }]) => keys.length > 0);
  const results = await sql.read(reads.map(([, read]) => read));
  const rowsOf = (wanted) => results[reads.findIndex(([name]) => name === wanted)] ?? [];
  return {
    users: byId(rowsOf('users')),
    pages: byId(rowsOf('pages')),
    commits: byStroke(rowsOf('commits')),
    latest: byStroke(rowsOf('latest')),
    regions: new Set(rowsOf('regions').map((row) => onPage(row.session_id, row.digest))),
  };
}

const withRows = (tables) =>
  Object.entries(tables)
    .map(([table, rows]) => ({ table, rows: [...rows] }))
    .filter(({ rows }) => rows.length > 0);

// Stores what the rules make of a group of changes, and gives their outcomes. `sql` is one transaction, which `read`
// begins and `write` commits. Each takes its statements in order, in whichever way is cheap on its database.
async function appendChanges(sql, changes, terms) {
  const { outcomes, writes } = decideChanges(changes, await readKnown(sql, changes), terms);
  await sql.write({
    inserts: withRows({ regions: writes.regions, stroke_events: writes.events }),
    updates: withRows({ sessions: writes.pages, users: writes.users }),
  });
  return outcomes;
}

module.exports = { appendChanges };
