import { use, useLayoutEffect, type FC, type ReactNode } from 'react';
import Box from '@mui/material/Box';
import Container from '@mui/material/Container';

import DocumentTitle from './DocumentTitle';
import { SetPageTitleContext } from './layouts/pageTitleContext';
import LoadingState from './LoadingState';

interface AccountPageProps {
    /** Shown in the app bar as the page's h1. */
    title: string;
    /** Fill the area between the bars without padding, for content that scrolls by itself such as a photo grid. */
    isFullBleed?: boolean;
    /** Show a spinner and hide `children`, which stay mounted so that their queries run. Prevents layout shifts. */
    isLoading?: boolean;
    children?: ReactNode;
}

/** The root element of every page inside AccountLayout. */
const AccountPage: FC<AccountPageProps> = ({ title, isFullBleed, isLoading, children }) => {
    const setPageTitle = use(SetPageTitleContext);
    useLayoutEffect(() => {
        setPageTitle(title);
        return () => setPageTitle('');
    }, [setPageTitle, title]);

    const display = isLoading ? 'none' : 'flex';

    return (
        <>
            <DocumentTitle title={title} />
            {isLoading && <LoadingState />}
            {isFullBleed ? (
                <Box sx={{ display, flexDirection: 'column', flex: '1 1 0px', minHeight: 0 }}>{children}</Box>
            ) : (
                <Container sx={{ display, flexDirection: 'column', gap: 3, py: 3 }}>{children}</Container>
            )}
        </>
    );
};

export default AccountPage;
