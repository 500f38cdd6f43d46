import { loadAsync } from 'expo-font';
import { useContext, useEffect, useState, type ReactNode } from 'react';
import { showFailure } from '@/store/notice';
import { familiesOf, FONT_FILES, FontContext, type FontFamilies, type Script } from '@/theme/fonts';

/** Sets its text in the bundled font of a script other than the interface's, loading only the regular weight. */
export function InScript({ script, children }: { script?: Script; children: ReactNode }): ReactNode {
  const usual = useContext(FontContext);
  const [loaded, setLoaded] = useState<FontFamilies>();
  const foreign = script && familiesOf(script).regular !== usual.regular ? script : undefined;

  useEffect(() => {
    if (!foreign) return;
    const [regular] = Object.entries(FONT_FILES[foreign]);
    const families = familiesOf(foreign);
    loadAsync(...regular).then(() => setLoaded({ ...families, bold: families.regular }), showFailure);
  }, [foreign]);

  return <FontContext value={(foreign && loaded) ?? usual}>{children}</FontContext>;
}
