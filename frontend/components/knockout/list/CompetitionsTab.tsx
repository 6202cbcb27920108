import { router } from 'expo-router';
import { Button } from '../../common/Button';
import { Section } from '../../common/Section';
import { Tiles } from '../../common/Tiles';
import { FirstSteps } from '../../members/FirstSteps';
import { YourGames } from '../../members/YourGames';
import { ToDoLink } from '../../reports/ToDoLink';
import { HomeTab } from '../../shell/HomeTab';
import { CompetitionCard } from './CompetitionCard';

const SECTIONS = { published: 'Under way', draft: 'Drafts', complete: 'Finished' };

export function CompetitionsTab() {
  return (
    <HomeTab
      tab="index"
      whenEmpty="Knockout draws will appear here. Any tables are under Leagues."

      create={{ label: 'Create a competition', href: '/competitions/new' }}
      above={(club) => (
        <>
          <FirstSteps club={club} />
          <ToDoLink club={club} />
          <YourGames club={club} />
        </>
      )}
    >
      {(items) =>
        Object.entries(SECTIONS).map(([status, title]) => {
          const competitions = items.filter((item) => item.status === status);
          return (
            competitions.length > 0 && (
              <Section key={status} title={title}>
                <Tiles>
                  {competitions.map((competition) => (
                    <CompetitionCard key={competition.id} {...competition} />
                  ))}
                </Tiles>
                {status === 'published' && (
                  <Button
                    kind="link"
                    icon="view-agenda"
                    label="A day’s programme"
                    onPress={() => router.push('/programme')}
                  />
                )}
              </Section>
            )
          );
        })
      }
    </HomeTab>
  );
}
