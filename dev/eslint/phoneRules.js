// These rules reject code that runs in the browser preview and in Jest but fails on a phone.

const CLASS_NAME_COMPONENTS = [
  'FlatList',
  'Image',
  'KeyboardAvoidingView',
  'Pressable',
  'SafeAreaView',
  'ScrollView',
  'Text',
  'TextInput',
  'View',
];
const WEB_ONLY_CLASS_PATTERN =
  /(^|[\s:])((space-[xy]|divide|grid|outline|ring|backdrop|bg-gradient|whitespace)(-\S+)?|fixed|sticky|[wh]-fit|overflow-auto|tabular-nums|truncate)(\s|$)/;
const MISSING_GLOBALS = [
  'Buffer',
  'crypto',
  'document',
  'localStorage',
  'process',
  'structuredClone',
  'TextDecoder',
  'window',
];
const MISSING_STATIC_MEMBERS = {
  AbortSignal: ['any', 'timeout'],
  Array: ['fromAsync'],
  Intl: [
    'DisplayNames',
    'ListFormat',
    'Locale',
    'PluralRules',
    'RelativeTimeFormat',
    'Segmenter',
  ],
  Map: ['groupBy'],
  Object: ['groupBy'],
};
const MISSING_METHODS = ['throwIfAborted', 'toSorted'];
const MISSING_API_MESSAGE = 'React Native on Hermes does not implement it.';

/** Returns the local names that `program` imports from packages. */
function getPackageImportNames(program) {
  return program.body
    .filter(node => node.type === 'ImportDeclaration')
    .filter(node => !node.source.value.startsWith('.'))
    .flatMap(node => node.specifiers.map(specifier => specifier.local.name));
}

const supportedClassNameRule = {
  meta: {
    type: 'problem',
    messages: {
      unsupported:
        'NativeWind does not apply className to {{componentName}} on every platform. Use props or a View.',
    },
  },
  create(context) {
    const packageImportNames = getPackageImportNames(context.sourceCode.ast);
    return {
      'JSXAttribute[name.name=/[cC]lassName$/]'(node) {
        const componentName = context.sourceCode.getText(node.parent.name);
        const [importName] = componentName.split('.');
        if (
          packageImportNames.includes(importName) &&
          !CLASS_NAME_COMPONENTS.includes(componentName)
        ) {
          context.report({
            node,
            messageId: 'unsupported',
            data: { componentName },
          });
        }
      },
    };
  },
};

const phoneConfig = {
  plugins: {
    phone: { rules: { 'supported-class-name': supportedClassNameRule } },
  },
  rules: {
    'phone/supported-class-name': 'error',
    'no-restricted-globals': [
      'error',
      ...MISSING_GLOBALS.map(name => ({ name, message: MISSING_API_MESSAGE })),
      {
        name: 'URL',
        message: 'React Native parses custom schemes incorrectly.',
      },
    ],
    'no-restricted-properties': [
      'error',
      ...Object.entries(MISSING_STATIC_MEMBERS).flatMap(([object, members]) =>
        members.map(property => ({
          object,
          property,
          message: MISSING_API_MESSAGE,
        })),
      ),
      ...MISSING_METHODS.map(property => ({
        property,
        message: MISSING_API_MESSAGE,
      })),
    ],
    'no-restricted-syntax': [
      'error',
      {
        // The alias exempts components/ui/Pressable.tsx, which wraps the original.
        selector:
          'ImportDeclaration[source.value=/^react-native(-gesture-handler)?$/] > ImportSpecifier[imported.name=/^(Pressable|Touchable.*|.*Button)$/][local.name!="UnguardedPressable"]',
        message:
          'Use components/ui/Pressable, which ignores the second tap of a double tap on a control that has just appeared.',
      },
      {
        selector: 'Literal[regex.flags=/v/]',
        message: 'Hermes does not support the regular expression flag v.',
      },
      {
        selector:
          'MemberExpression[property.name!="next"] > CallExpression.object[arguments.length=0][callee.property.name=/^(entries|keys|values)$/]',
        message: 'Hermes has no iterator helpers. Spread into an array first.',
      },
      {
        selector:
          'JSXAttribute[name.name="style"] > JSXExpressionContainer > :function',
        message:
          'NativeWind ignores a function-valued style on a phone. Use active: classes.',
      },
      {
        selector: `:matches(JSXAttribute[name.name=/[cC]lassName$/], CallExpression[callee.name="clsx"], VariableDeclarator[id.name=/CLASS/]) Literal[value=${WEB_ONLY_CLASS_PATTERN}]`,
        message: 'This Tailwind class has no native style.',
      },
    ],
  },
};

module.exports = { phoneConfig };
