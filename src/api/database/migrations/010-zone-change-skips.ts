// The default applies to existing rows, so no stored streak gets shorter.
export default `
ALTER TABLE zone_changes
  ADD COLUMN is_skip_allowed boolean NOT NULL DEFAULT true;
`;
