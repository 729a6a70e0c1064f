import { JSONParser, TokenizerError, TokenParserError, TokenType } from '@streamparser/json';
import { FileFault } from './faults';
import { MAX_FEATURE_CHARS, MAX_NESTING } from './limits';

/** Takes a file's text piece by piece, and hands on each feature as soon as it is whole. */
interface Parser {
  /** A piece of one line, without the line feed. */
  write: (text: string) => void;
  endLine: () => void;
  end: () => void;
}

function checkFeatureSize(chars: number): void {
  if (chars > MAX_FEATURE_CHARS) {
    throw new FileFault(`a feature is larger than ${MAX_FEATURE_CHARS / 1e6} MB`);
  }
}

/** For .geojson: FeatureCollections or bare features, in any layout, one feature in memory. */
export function documentParser(onFeature: (value: unknown) => void): Parser {
  const parser = new JSONParser({ separator: '' });
  let featureChars = 0;
  let depth = 0;

  parser.onToken = ({ token }) => {
    if (token === TokenType.RIGHT_BRACE || token === TokenType.RIGHT_BRACKET) depth--;
    if (token === TokenType.LEFT_BRACE || token === TokenType.LEFT_BRACKET) depth++;
    if (depth > MAX_NESTING) throw new FileFault(`nested more than ${MAX_NESTING} deep`);
  };

  parser.onValue = ({ value, key, parent, stack }) => {
    if (stack.length === 2 && stack[1]?.key === 'features' && Array.isArray(parent)) {
      parent.pop();
    } else if (key !== undefined || isCollection(value)) {
      return;
    }
    featureChars = 0;
    onFeature(value);
  };

  function write(text: string): void {
    checkFeatureSize((featureChars += text.length));
    try {
      parser.write(text);
    } catch (error) {
      if (!(error instanceof TokenizerError || error instanceof TokenParserError)) throw error;
      // The rest of the parser's message is about its own state.
      const cause = error.message.replace(/ (at chunk|at position|in state).*/s, '');
      throw new FileFault(`not valid JSON (${cause})`);
    }
  }

  function end(): void {
    try {
      parser.end();
    } catch {
      throw new FileFault('not valid JSON (the file ends too early)');
    }
  }

  return { write, endLine: () => write('\n'), end };
}

const isCollection = (value: unknown): boolean =>
  Array.isArray((value as { features?: unknown } | null)?.features);

const RECORD_SEPARATOR = '\x1e';

/**
 * For .geojsonl and .geojsonseq: a feature a line, with or without RFC 8142's separator. A feature
 * may also be indented over several lines, as jq prints it.
 */
export function lineParser(onFeature: (value: unknown) => void): Parser {
  let line = '';
  /** The earlier lines of an indented feature. */
  let opening = '';

  function endLine(): void {
    const text = line.startsWith(RECORD_SEPARATOR) ? line.slice(1) : line;
    line = '';
    const continues = opening ? !text.startsWith('}') : text.trim() === '{';
    if (continues) opening += `${text}\n`;
    else parse(text);
  }

  function parse(lastLine: string): void {
    const text = (opening + lastLine).trim();
    opening = '';
    if (!text) return;
    let value: { features?: unknown } | null;
    try {
      value = JSON.parse(text) as typeof value;
    } catch (error) {
      throw new FileFault(`not valid JSON (${(error as Error).message})`);
    }
    if (Array.isArray(value?.features)) value.features.forEach((feature) => onFeature(feature));
    else onFeature(value);
  }

  return {
    write(text) {
      line += text;
      checkFeatureSize(opening.length + line.length);
    },
    endLine,
    end() {
      endLine();
      parse('');
    },
  };
}
