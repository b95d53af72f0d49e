import { StackActions, useIsFocused, useNavigation, useRoute } from '@react-navigation/native';
import { useEffect, type ComponentType } from 'react';

import { Loaded } from '@/components/states/Loaded';
import type { Id } from '@/domain/common/types';
import { EvenWhileCovered } from '@/features/common/screenStore';
import { useDocumentExistsQuery, useDocumentQuery } from '@/features/documents/queries';
import type { ReviewedView } from '@/features/documents/review';
import type { RouteProps, Routes } from '@/navigation/types';

type DocumentRoutes = {
  [Name in keyof Routes as Routes[Name] extends { documentId: string } ? Name : never]: Routes[Name];
};

export type DocumentProps<Name extends keyof DocumentRoutes> = RouteProps<Name> & { view: ReviewedView };

/** A screen that is drawn once its route's document has been read. `title` shows until then. */
export function withDocument<Name extends keyof DocumentRoutes>(
  title: string,
  Page: ComponentType<DocumentProps<Name>>,
): ComponentType<RouteProps<Name>> {
  return function WithDocument(props) {
    const { documentId } = props.route.params as DocumentRoutes[Name];
    return (
      <Loaded query={useDocumentQuery(documentId)} screenTitle={title}>
        {(view) => (
          <>
            <Page key={view.document.id} {...props} view={view} />
            {view.document.status === 'draft' && (
              <EvenWhileCovered>
                <CloseIfLeftBehind documentId={documentId} />
              </EvenWhileCovered>
            )}
          </>
        )}
      </Loaded>
    );
  };
}

/** A draft can be deleted from a screen above its own, and Back must not lead to it. */
function CloseIfLeftBehind({ documentId }: { documentId: Id }): null {
  const navigation = useNavigation();
  const route = useRoute();
  const isLeftBehind = useDocumentExistsQuery(documentId, { skip: useIsFocused() }).currentData === false;
  useEffect(() => {
    if (!isLeftBehind) return;
    navigation.dispatch(({ key }) => ({ ...StackActions.pop(), source: route.key, target: key }));
  }, [isLeftBehind, navigation, route.key]);
  return null;
}
