// Stops at the limit, so a deep value cannot overflow the stack. `shallow` is a part known to be within it.
function nestsDeeperThan(value, levels, shallow) {
  if (value === null || value === shallow || typeof value !== 'object') return false;
  if (levels === 0) return true;
  if (Array.isArray(value)) return value.some((child) => nestsDeeperThan(child, levels - 1, shallow));
  for (const name in value) if (nestsDeeperThan(value[name], levels - 1, shallow)) return true;
  return false;
}

module.exports = { nestsDeeperThan };
