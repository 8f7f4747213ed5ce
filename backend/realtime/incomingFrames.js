const Ajv = require('ajv');
const { ERRORS, EVENTS, STROKE_FIELDS, STROKE_VERSION, checkChatText } = require('@shared-drawing/protocol');
const { frameSchemas } = require('@shared-drawing/protocol/schemas');
const { SERVER_LIMITS } = require('../config/limits');
const { nestsDeeperThan } = require('../utils/nesting');
const { refused } = require('./outgoingFrames');

const ajv = new Ajv({ strictRequired: false });

const TOO_NEW = refused(ERRORS.tooNew, 'The server needs updating before it can take this stroke.');

const invalid = (problem) => ({ kind: 'refused', refusal: refused(ERRORS.invalid, problem) });

const isRef = (ref) =>
  Number.isFinite(ref) || (typeof ref === 'string' && ref.length <= SERVER_LIMITS.refLength);

const isUsableRegion = (region) =>
  region.every((outline) => outline.length % 2 === 0) &&
  JSON.stringify(region).length <= SERVER_LIMITS.regionBytes;

// Leaves only what the client may choose: whatever else it claims, but for the field `alsoKept`, is dropped here.
function readDrawn(drawn, toRequest, alsoKept) {
  if (drawn.region && !isUsableRegion(drawn.region)) {
    return invalid('The region is too large, or has half a point.');
  }
  for (const point of drawn.points) {
    point[0] = Math.round(point[0] * 10) / 10;
    point[1] = Math.round(point[1] * 10) / 10;
    if (point.length > 3) point[3] = Math.round(point[3] * 100) / 100;
  }
  const version = drawn.v ?? 1;
  const { fields } = VERSIONS.get(version);
  for (const name in drawn) if (name !== alsoKept && !fields.has(name)) delete drawn[name];
  return toRequest(drawn, version);
}

// `version` is what a socket must know to be shown it.
const live = (preview, version) => ({ kind: 'live', preview, version });
const commit = (drawn, version) => ({
  kind: 'change',
  type: EVENTS.commit,
  strokeId: drawn.id,
  drawn,
  version,
});
const toggle = ({ type, id, since }) => ({ kind: 'change', type, strokeId: id, since });

const READERS = {
  [EVENTS.batch]: (batch) => readDrawn(batch, live, 'type'),
  [EVENTS.cancel]: ({ type, id }) => live({ type, id }, 1),
  [EVENTS.layer]: ({ type, layer }) => live({ type, layer }, STROKE_FIELDS.layer.since),
  [EVENTS.commit]: ({ stroke }) => readDrawn(stroke, commit),
  [EVENTS.undo]: toggle,
  [EVENTS.redo]: toggle,
  [EVENTS.sync]: ({ lastSeq, lastId, tag, v = 1 }) => ({
    kind: 'sync',
    last: { seq: lastSeq, tag, lastId },
    version: v,
  }),
  [EVENTS.heartbeat]: () => ({ kind: 'heartbeat' }),
  [EVENTS.chatSend]({ id, text }) {
    const { value, problem } = checkChatText(text.toWellFormed());
    return problem ? invalid(problem) : { kind: 'chat', id, text: value };
  },
};

function describeVersion(version) {
  const describe = ([type, schema]) => [type, { validate: ajv.compile(schema), read: READERS[type] }];
  const names = Object.keys(STROKE_FIELDS).filter((name) => STROKE_FIELDS[name].since <= version);
  return {
    types: new Map(Object.entries(frameSchemas(version)).map(describe)),
    fields: new Set(['v', ...names]),
  };
}
const VERSIONS = new Map(Array.from({ length: STROKE_VERSION }, (_, i) => [i + 1, describeVersion(i + 1)]));

function strokeIn(frame) {
  if (frame?.type === EVENTS.batch) return frame;
  return frame?.type === EVENTS.commit ? frame.stroke : undefined;
}

function toRequest(frame) {
  const stroke = strokeIn(frame);
  const claimed = stroke?.v;
  if (Number.isInteger(claimed) && claimed > STROKE_VERSION) {
    return { kind: 'refused', refusal: TOO_NEW, holdsChanges: frame.type === EVENTS.commit };
  }
  const { validate, read } = (VERSIONS.get(claimed) ?? VERSIONS.get(1)).types.get(frame?.type) ?? {};
  if (!validate) return invalid('The server does not know that type of frame.');
  if (!validate(frame)) return invalid(`${ajv.errorsText(validate.errors, { dataVar: 'frame' })}.`);
  if (nestsDeeperThan(frame, SERVER_LIMITS.nesting, stroke?.points))
    return invalid('The frame is nested too deeply.');
  return read(frame);
}

// A client's frame as a checked request: { kind, ref, size } and what that kind needs.
function readFrame(text) {
  let frame;
  try {
    frame = JSON.parse(text);
  } catch {
    return { ...invalid('The frame is not JSON.'), size: text.length };
  }
  const ref = isRef(frame?.ref) ? frame.ref : undefined;
  const request = toRequest(frame);
  request.ref = ref;
  request.size = text.length;
  return request;
}

module.exports = { readFrame };
