import { CodeGenerator, type ConfigPlugin, withMainActivity } from 'expo/config-plugins';

/** Keeps a restored Android task from following its link again. Throws if it finds no place. */
const withNoReplayedIntent: ConfigPlugin = (config) =>
    withMainActivity(config, (mod) => {
        mod.modResults.contents = CodeGenerator.mergeContents({
            src: mod.modResults.contents,
            newSrc: '    expo.modules.scraps.dropReplayedIntent(this, savedInstanceState)',
            anchor: /override fun onCreate\(savedInstanceState: Bundle\?\) \{/,
            offset: 1,
            tag: 'scraps-replayed-intent',
            comment: '    //',
        }).contents;
        return mod;
    });

export default withNoReplayedIntent;
