export const USAGE = `Usage: videomaker VERB ...

  make "IDEA"                 Turn an idea into video.mp4
  adapt DIR --save NEW        Make a version of a saved project, with any of --seconds, --language and --aspect
  render DIR -o FILE          Export a saved project (--no-cache encodes every segment again)
  sheet DIR -o FILE.png       Draw a contact sheet of a saved project
  say "TEXT" -o FILE.wav      Speak one line (--language, --voice, --json)
  inspect WHAT                hints, details, claims, spoken, accent or vowels: a JSON line out for each one in
  catalog                     List the ids of styles, layouts, transitions, backgrounds, palettes, captions and music

Options of make:
  -o FILE                     Where the video goes
  --save DIR                  Keep the project; without -o nothing is exported
  --replace                   Let --save erase the project that DIR holds
  --brand DIR                 The name, logo, look, sound and contact details of a saved project
  --logo FILE                 The logo, which also gives the accent colour
  --photo FILE                A photograph, up to 12 times; the first opens the video
  --screenshot FILE           A screen to show in a mockup, up to 8 times
  --music auto|none|ID|FILE   A piece from the catalog, calm, upbeat, or your own MP3, M4A or WAV
  --link URL                  A page to read
  --script FILE               Your own words, a scene to a line: on-screen text | voice line
  --language en|fr|ar         --style ID    --palette ID    --aspect 9:16|16:9|1:1|4:5
  --seconds 6..90             --voice ID    --seed NUMBER
  --region CC                 The country, for local phone numbers and dates such as 2/8
  --model FILE.gguf           A model in place of the release model (or VIDEOMAKER_MODEL)
  --json                      Print the script and its figures

adapt takes -o, --save, --replace, --model and --json as make does.

Options of make, adapt and render:
  --resolution 720p|1080p|2k|4k    --fps 30|60    --codec h264|hevc    --subtitles FILE.srt|FILE.vtt
  --cover FILE.jpg|FILE.png   A picture of the opening scene, for the post's thumbnail

VIDEOMAKER_HOME moves the downloads and the cache.`;
