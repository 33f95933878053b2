import { router, useFocusEffect } from 'expo-router';
import { useCallback, useEffect, useRef, type ReactNode, type Ref } from 'react';
import { View, type ScrollView } from 'react-native';

import { canRebuild, rebuildIndex, removeDamaged } from '@/src/actions/library/repair';
import { indexFault } from '@/src/actions/library/savedProjects';
import { MIB } from '@/src/audio/limits';
import { useApp, useJobPercent, useSelected, useWork } from '@/src/hooks/useApp';
import { LIBRARY_LIMITS } from '@/src/project/model';
import { usedBytes } from '@/src/storage/projectIndex';
import { METRICS } from '@/src/theme/theme';
import { themedStyles } from '@/src/theme/useTheme';
import { RoundButton, TextButton } from '../Buttons';
import { Icon } from '../Icon';
import { Notice } from '../Notice';
import { Page } from '../Page';
import { Progress } from '../Progress';
import { Tappable } from '../Tappable';
import { Words } from '../Words';
import { OpenerBar, OpenerButtons } from './Openers';
import { ProjectRow } from './ProjectRow';

/** Scrolls to the top when a new project or the Resume banner appears there. */
function useScrollToNews(newestId: string | undefined): Ref<ScrollView> {
  const list = useRef<ScrollView>(null);
  const canResume = useWork(({ session }) => !!session?.dirty);
  useEffect(() => list.current?.scrollTo({ y: 0, animated: false }), [newestId]);
  useFocusEffect(
    useCallback(() => {
      if (canResume) list.current?.scrollTo({ y: 0, animated: false });
    }, [canResume]),
  );
  return list;
}

function ResumeBanner(): ReactNode {
  const styles = useStyles();
  const name = useWork(({ session }) => (session?.dirty ? session.project.name : null));
  if (name === null) return null;
  return (
    <Tappable
      label={`Resume current work: ${name}`}
      onPress={() => router.navigate('/editor')}
      style={styles.resume}
    >
      <View style={styles.grow}>
        <Words variant="strong" color="accent">
          Resume current work
        </Words>
        <Words variant="caption" color="secondary" numberOfLines={1}>
          {name}
        </Words>
      </View>
      <Icon name="forward" color="secondary" size={18} />
    </Tappable>
  );
}

export function LibraryScreen(): ReactNode {
  const app = useApp();
  const styles = useStyles();
  const index = useSelected(app.library, (library) => library.index);
  const openingPercent = useJobPercent('open');
  const isOpening = openingPercent !== undefined;
  const isAsking = useSelected(app.dialogs, ({ queue }) => queue.length > 0);
  const showsProgress = isOpening && !isAsking;
  const list = useScrollToNews(index?.projects[0]?.id);
  if (!index) return null;
  const { projects } = index;
  const fault = indexFault(index);
  const isEmpty = projects.length === 0 && !fault;

  return (
    <Page
      title="Library"
      left={<RoundButton icon="about" label="About" onPress={() => router.navigate('/about')} />}
      // Outside the list, so that it shows however far that is scrolled, and no row moves under the finger.
      right={showsProgress && <Progress label="Opening" percent={openingPercent} style={styles.progress} />}
      footer={!isEmpty && <OpenerBar disabled={isOpening} />}
      scrollRef={list}
    >
      {index.status === 'ready' && (
        <Words variant="detail" color="secondary" style={styles.caption}>
          {projects.length} of {LIBRARY_LIMITS.projects} projects · {(usedBytes(projects) / MIB).toFixed(1)}{' '}
          of {LIBRARY_LIMITS.bytes / MIB} MiB
        </Words>
      )}
      <View style={styles.banners}>
        {fault !== null && <Notice text={fault} />}
        {canRebuild(index) && <TextButton label="Rebuild the list" onPress={() => rebuildIndex(app)} />}
        {index.damaged.length > 0 && (
          <TextButton label="Remove what is damaged" onPress={() => removeDamaged(app)} />
        )}
        <ResumeBanner />
      </View>
      {projects.map((project) => (
        <ProjectRow key={project.id} project={project} disabled={isOpening} />
      ))}
      {isEmpty && (
        <View style={styles.empty}>
          <Icon name="waveform" color="secondary" size={56} />
          <Words variant="heading">No projects yet</Words>
          <Words variant="detail" color="secondary" style={styles.sentence}>
            Open a WAV, AIFF or M4A clip of up to 12 seconds, and turn down just the whistle.
          </Words>
          <OpenerButtons disabled={isOpening} />
        </View>
      )}
    </Page>
  );
}

const useStyles = themedStyles((colors) => ({
  caption: { marginVertical: 2 },
  progress: { padding: 0 },
  banners: { gap: 10, marginTop: 10, marginBottom: 4 },
  resume: {
    flexDirection: 'row',
    gap: 8,
    padding: 12,
    borderRadius: METRICS.radius,
    backgroundColor: colors.raised,
  },
  grow: { flex: 1, gap: 2 },
  empty: { flexGrow: 1, alignItems: 'center', justifyContent: 'center', gap: 10, paddingBottom: 48 },
  sentence: { maxWidth: 300, marginBottom: 12, textAlign: 'center' },
}));
