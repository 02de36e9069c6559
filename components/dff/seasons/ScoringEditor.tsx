import AddIcon from "@mui/icons-material/Add";
import DeleteIcon from "@mui/icons-material/Delete";
import {
  Box,
  Button,
  IconButton,
  MenuItem,
  Paper,
  TextField,
  Typography,
} from "@mui/material";
import type { ReactNode } from "react";
import { get, useFieldArray, useFormContext, useWatch } from "react-hook-form";
import { FieldGrid } from "#components/common/form/FieldInput";
import type { Field } from "#components/common/form/fields";
import {
  POSITIONS,
  PRESET_NAMES,
  SCORING_PRESETS,
  type ExtraRule,
  type ScoringPreset,
} from "#Modules/shared/dff/scoring";
import {
  POINTS_FIELDS,
  SCORING_LABELS,
  presetOf,
  ruleFields,
} from "./seasonFields";

const PRESET_HELP: typeof SCORING_LABELS = {
  fpl2021: "The Fantasy Premier League's classic table.",
  fpl2025:
    "As FPL 2021, with 10 for a goalkeeper's goal and 2 for defensive contributions.",
  custom: "Choosing a preset replaces all the points and extra rules below.",
};

const NEW_RULE: ExtraRule = {
  statistic: "shotsOnTarget",
  positions: [...POSITIONS],
  counting: "each",
  points: 1,
};

/** The scoring table in a season's form. A preset fills it in, and every figure can then be changed. */
export function ScoringEditor({ disabled }: { disabled: boolean }): ReactNode {
  const { setValue } = useFormContext();
  const entered = useWatch();
  const rules = useFieldArray({ name: "scoring.extraRules" });
  const preset = presetOf(entered);
  const grid = (fields: Field[]): ReactNode => (
    <FieldGrid fields={fields.map((field) => ({ ...field, disabled }))} />
  );

  function fillIn(chosen: ScoringPreset): void {
    const scoring = SCORING_PRESETS[chosen];
    for (const { name } of POINTS_FIELDS)
      setValue(name, get({ scoring }, name));
    rules.replace(scoring.extraRules ?? []);
  }

  return (
    <>
      <Typography variant="h3">Points</Typography>
      <TextField
        select
        label="Preset"
        disabled={disabled}
        value={preset}
        helperText={PRESET_HELP[preset]}
        onChange={({ target }) => fillIn(target.value as ScoringPreset)}
      >
        {[...new Set([...PRESET_NAMES, preset])].map((name) => (
          <MenuItem key={name} value={name}>
            {SCORING_LABELS[name]}
          </MenuItem>
        ))}
      </TextField>
      {grid(POINTS_FIELDS)}
      <Typography variant="h3">Extra rules</Typography>
      <Typography variant="body2" color="textSecondary">
        Shots on target, chances created, passes, tackles, interceptions and
        defensive contributions score only by a rule here. Rules add up.
      </Typography>
      {rules.fields.map((rule, index) => (
        <Paper
          key={rule.id}
          role="group"
          aria-label={`Rule ${index + 1}`}
          variant="outlined"
          sx={{
            p: 2,
            pr: 1,
            display: "flex",
            gap: 1,
            alignItems: "start",
            bgcolor: "transparent",
          }}
        >
          <Box sx={{ flex: 1, minWidth: 0 }}>
            {grid(
              ruleFields(
                get(entered, `scoring.extraRules.${index}`, rule),
                index,
              ),
            )}
          </Box>
          {!disabled && (
            <IconButton
              aria-label={`Remove rule ${index + 1}`}
              onClick={() => rules.remove(index)}
            >
              <DeleteIcon />
            </IconButton>
          )}
        </Paper>
      ))}
      {!disabled && (
        <Box>
          <Button
            startIcon={<AddIcon />}
            onClick={() => rules.append(NEW_RULE)}
          >
            Add rule
          </Button>
        </Box>
      )}
    </>
  );
}
