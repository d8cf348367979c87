import type { FC } from 'react';
import { useController, type FieldPathByValue } from 'react-hook-form';
import TextField, { type TextFieldProps } from '@mui/material/TextField';

import type { EventFormValues } from './formValues';

type EventTextFieldProps = TextFieldProps & { name: FieldPathByValue<EventFormValues, string> };

/** A text field bound to the enclosing event form. An error replaces its helper text. */
const EventTextField: FC<EventTextFieldProps> = ({ name, helperText, ...textFieldProps }) => {
    const {
        field: { ref, ...field },
        fieldState: { error },
    } = useController<EventFormValues>({ name });

    return (
        <TextField
            fullWidth
            {...textFieldProps}
            {...field}
            inputRef={ref}
            error={Boolean(error)}
            helperText={error?.message ?? helperText}
        />
    );
};

export default EventTextField;
