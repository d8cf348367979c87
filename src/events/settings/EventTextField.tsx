import type { FC } from 'react';
import { useController, type FieldPathByValue } from 'react-hook-form';
import TextField, { type TextFieldProps } from '@mui/material/TextField';

import type { EventFormValues } from './formValues';

type EventTextFieldProps = TextFieldProps & { name: FieldPathByValue<EventFormValues, string> };

// WebKit shows today's date in an empty date input, and lightens it only if the input's background is lighter than its
// text. MUI's background is transparent black, so the placeholder would look like a value.
const DATE_INPUT_STYLES = { '& input[type^="date"]': { backgroundColor: 'rgba(255, 255, 255, 0)' } };

/** A text field bound to the enclosing event form. An error replaces its helper text. */
const EventTextField: FC<EventTextFieldProps> = ({ name, helperText, ...textFieldProps }) => {
    const {
        field: { ref, ...field },
        fieldState: { error },
    } = useController<EventFormValues>({ name });

    return (
        <TextField
            fullWidth
            sx={DATE_INPUT_STYLES}
            {...textFieldProps}
            {...field}
            inputRef={ref}
            error={Boolean(error)}
            helperText={error?.message ?? helperText}
        />
    );
};

export default EventTextField;
